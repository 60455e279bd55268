import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Animated from 'react-native-reanimated';
import { letterbox } from '../../src/helpers/letterbox';
import { useIsDamaged } from '../../src/providers/files/hooks';
import { StoredImage } from '../../src/providers/files/StoredImage';
import type { Size } from '../../src/types/geometry';
import type { Photo } from '../../src/types/records';
import { Message } from '../components/Message';
import { useZoomGestures, type ZoomTarget } from './useZoomGestures';

interface Props extends ZoomTarget {
  photo: Photo;
  frame: Size;
}

/** Letterboxes a photo and pans and zooms it on the UI thread. Key it by the photo. */
export function ZoomablePhoto(props: Props) {
  const { photo, frame } = props;
  const fitted = letterbox(photo, frame);
  const { style, gesture } = useZoomGestures(props, { frame, fitted });
  const [isUnreadable, setIsUnreadable] = useState(false);
  const isDamaged = useIsDamaged(photo.file) || isUnreadable;

  return (
    <GestureDetector gesture={gesture}>
      <View collapsable={false} style={styles.frame}>
        {isDamaged ? (
          <Message icon="image-broken-variant" title="This photo’s file is missing or damaged" />
        ) : (
          <Animated.View testID="picture" role="img" aria-label="Photo" style={[fitted, style]}>
            {/* The thumbnail shows at once, and the photo covers it when it is decoded. */}
            <StoredImage path={photo.thumbnailFile} fit="cover" />
            <StoredImage path={photo.file} fit="contain" onError={() => setIsUnreadable(true)} />
          </Animated.View>
        )}
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  frame: {
    position: 'absolute',
    inset: 0,
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
  },
});
