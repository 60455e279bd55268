import { Pressable, StyleSheet, Text, View } from 'react-native';
import { Icon } from 'react-native-paper';
import { zoomLabel } from '../../src/helpers/labels';
import { useTakenLabel } from '../../src/providers/clock/hooks';
import { usePhoto } from '../../src/providers/records/photoHooks';
import type { Rect } from '../../src/types/geometry';
import type { Photo } from '../../src/types/records';
import { Button } from '../components/Buttons';
import { Message } from '../components/Message';
import { useCustomerName } from '../customers/useCustomerName';
import { useRootNavigation } from '../routes';
import { BAR_FONT_SCALE, STAGE, TOUCH_TARGET } from '../theme';
import type { ZoomTarget } from '../photos/useZoomGestures';
import { ZoomablePhoto } from '../photos/ZoomablePhoto';

interface Props extends Omit<ZoomTarget, 'layout'> {
  isLinked: boolean;
  onTap: () => void;
  photoId: string;
  rect: Rect;
  showsCustomer: boolean;
}

function Caption({ photo, showsCustomer }: { photo: Photo; showsCustomer: boolean }) {
  const navigation = useRootNavigation();
  const name = useCustomerName(showsCustomer ? photo.customerId : null);
  const text = `${useTakenLabel(photo)} · ${zoomLabel(photo.zoomTenths)}${showsCustomer ? `\n${name}` : ''}`;
  return (
    <Pressable
      role="button"
      aria-label={`Open photo of ${text}`}
      onPress={() => navigation.navigate('Viewer', { photoId: photo.id })}
      style={({ pressed }) => [styles.target, pressed && styles.pressed]}
    >
      <View style={styles.caption}>
        <Text numberOfLines={4} maxFontSizeMultiplier={BAR_FONT_SCALE} style={styles.text}>
          {text}
        </Text>
        <Icon source="chevron-right" size={14} color={STAGE.text} />
      </View>
    </Pressable>
  );
}

export function Pane({ photoId, rect, showsCustomer, ...target }: Props) {
  const photo = usePhoto(photoId);
  const { x: left, y: top, ...frame } = rect;
  return (
    <View testID="pane" style={[styles.pane, { left, top }, frame]}>
      {photo ? (
        <>
          <ZoomablePhoto photo={photo} frame={frame} {...target} />
          <Caption photo={photo} showsCustomer={showsCustomer} />
        </>
      ) : (
        <Message icon="image-off-outline" title="Photo deleted">
          <Button onPress={target.onTap}>Choose</Button>
        </Message>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  pane: { position: 'absolute', backgroundColor: STAGE.pane },
  target: { position: 'absolute', left: 0, top: 0, maxWidth: '100%', minHeight: TOUCH_TARGET },
  pressed: { opacity: 0.7 },
  caption: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: 8,
    paddingRight: 2,
    paddingVertical: 4,
    backgroundColor: STAGE.label,
  },
  text: { flexShrink: 1, color: STAGE.text, fontSize: 12 },
});
