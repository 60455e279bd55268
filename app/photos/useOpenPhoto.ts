import { useCallback } from 'react';
import { useSeedPhotos } from '../../src/providers/records/photoHooks';
import type { Photo, PhotoFilter } from '../../src/types/records';
import { useRootNavigation } from '../routes';

/** Opens the viewer, which swipes through `filter`. Keep the filter's identity for a stable result. */
export function useOpenPhoto(filter?: PhotoFilter) {
  const navigation = useRootNavigation();
  const seed = useSeedPhotos();
  return useCallback(
    (photo: Photo) => {
      seed([photo]);
      navigation.navigate('Viewer', { photoId: photo.id, filter });
    },
    [navigation, seed, filter],
  );
}
