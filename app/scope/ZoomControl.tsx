import Slider from '@react-native-community/slider';
import { StyleSheet, View } from 'react-native';
import { Text, useTheme } from 'react-native-paper';
import { MAX_ZOOM_TENTHS, MIN_ZOOM_TENTHS } from '../../src/helpers/crop';
import { zoomLabel } from '../../src/helpers/labels';
import { useZoomTenths } from '../../src/providers/capture/hooks';
import { useServices } from '../../src/providers/context';
import { IconButton } from '../components/Buttons';
import { TOUCH_TARGET } from '../theme';

export function ZoomControl() {
  const { capture } = useServices();
  const { colors } = useTheme();
  const tenths = useZoomTenths();
  const step = (by: number) => () => capture.setZoom(capture.zoom.getState() + by);
  return (
    <View style={styles.row}>
      <IconButton repeats icon="minus" label="Zoom out" onPress={step(-1)} />
      <Slider
        accessibilityLabel="Zoom"
        accessibilityValue={{ text: zoomLabel(tenths) }}
        minimumValue={MIN_ZOOM_TENTHS}
        maximumValue={MAX_ZOOM_TENTHS}
        step={1}
        value={tenths}
        onValueChange={capture.setZoom}
        minimumTrackTintColor={colors.primary}
        maximumTrackTintColor={colors.outline}
        thumbTintColor={colors.primary}
        style={styles.slider}
      />
      <IconButton repeats icon="plus" label="Zoom in" onPress={step(1)} />
      <Text testID="zoom" variant="titleMedium" style={styles.value}>
        {zoomLabel(tenths)}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  slider: { flex: 1, height: TOUCH_TARGET },
  value: { minWidth: 40, textAlign: 'right', marginRight: 4, fontVariant: ['tabular-nums'] },
});
