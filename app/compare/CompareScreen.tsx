import type { StackScreenProps } from '@react-navigation/stack';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';
import { paneRects } from '../../src/helpers/letterbox';
import { WHOLE_PICTURE } from '../../src/helpers/paneViews';
import { usePhoto } from '../../src/providers/records/photoHooks';
import type { Photo } from '../../src/types/records';
import { Toggle } from '../components/Buttons';
import { StageScreen, useIsLandscape } from '../components/Screen';
import { TopBar } from '../components/TopBar';
import { useSize } from '../components/useSize';
import type { RootRoutes } from '../routes';
import { Pane } from './Pane';
import { SwapPicker } from './SwapPicker';

export function CompareScreen({ navigation, route }: StackScreenProps<RootRoutes, 'Compare'>) {
  const [photos, setPhotos] = useState('photoIds' in route.params ? route.params.photoIds : []);
  const [isLinked, setIsLinked] = useState(false);
  const [swapping, setSwapping] = useState<number | null>(null);
  const views = useSharedValue(photos.map(() => WHOLE_PICTURE));
  const [area, measured] = useSize();
  const isLandscape = useIsLandscape();
  const rects = area ? paneRects(photos.length, area, isLandscape) : [];
  const replaced = usePhoto(swapping === null ? null : (photos[swapping] ?? null));

  // The pane keeps its view, so the new photo opens on the same spot.
  function swapIn(photo: Photo) {
    setPhotos(photos.map((kept, index) => (index === swapping ? photo.id : kept)));
    setSwapping(null);
  }

  return (
    <StageScreen>
      <TopBar title="Compare" onBack={navigation.goBack}>
        <Toggle isOn={isLinked} icon="link-variant" onPress={() => setIsLinked(!isLinked)}>
          Link zoom
        </Toggle>
      </TopBar>
      <View style={styles.panes} {...measured}>
        {photos.map(
          (photo, index) =>
            rects[index] && (
              <Pane
                key={`${index} ${photo}`}
                photoId={photo}
                rect={rects[index]}
                showsCustomer
                views={views}
                index={index}
                isLinked={isLinked}
                onTap={() => setSwapping(index)}
              />
            ),
        )}
      </View>
      {replaced && (
        <SwapPicker
          customerId={replaced.customerId}
          onPick={swapIn}
          onDismiss={() => setSwapping(null)}
        />
      )}
    </StageScreen>
  );
}

const styles = StyleSheet.create({ panes: { flex: 1 } });
