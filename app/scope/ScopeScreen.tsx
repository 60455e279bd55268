import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { ThemeProvider } from 'react-native-paper';
import { useServices } from '../../src/providers/context';
import { NoticeBar } from '../components/NoticeBar';
import { useIsLandscape } from '../components/Screen';
import { STAGE, THEMES } from '../theme';
import { CaptureToast } from './CaptureToast';
import { CustomerChip } from './CustomerChip';
import { LiveImage } from './LiveImage';
import { ShutterRow } from './ShutterRow';
import { useShutter } from './useShutter';
import { ZoomControl } from './ZoomControl';

const SIDE_PANEL_WIDTH = 280;

export function ScopeScreen() {
  const { microscope } = useServices();
  const isLandscape = useIsLandscape();
  const { outcome, press } = useShutter();

  useFocusEffect(
    useCallback(() => {
      microscope.setScopeShown(true);
      return () => microscope.setScopeShown(false);
    }, [microscope]),
  );

  // One tree for both orientations: remounting the preview would restart the stream.
  return (
    <View style={[styles.fill, isLandscape && styles.sideBySide]}>
      <View style={styles.stage}>
        <ThemeProvider theme={THEMES.dark.paper}>
          <LiveImage />
        </ThemeProvider>
        <CaptureToast outcome={outcome} />
        <NoticeBar />
      </View>
      <View style={isLandscape && styles.sidePanel}>
        {/* The chip's picker is a child of this, which would swallow its first tap after typing. */}
        <ScrollView
          keyboardShouldPersistTaps="handled"
          style={styles.scroller}
          contentContainerStyle={styles.controls}
        >
          <CustomerChip />
          <ZoomControl />
        </ScrollView>
        <ShutterRow onCapture={press} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  sideBySide: { flexDirection: 'row' },
  stage: { flex: 1, backgroundColor: STAGE.ground },
  sidePanel: { width: SIDE_PANEL_WIDTH, justifyContent: 'center' },
  scroller: { flexGrow: 0 },
  controls: { paddingHorizontal: 12, paddingTop: 12, gap: 4 },
});
