import type { StackScreenProps } from '@react-navigation/stack';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { useSharedValue } from 'react-native-reanimated';
import { sizeLabel, takenLabel, zoomLabel } from '../../src/helpers/labels';
import { WHOLE_PICTURE } from '../../src/helpers/paneViews';
import { usePhoto } from '../../src/providers/records/photoHooks';
import { IconButton } from '../components/Buttons';
import { DeletePhotosDialog } from './DeleteDialog';
import { StageScreen } from '../components/Screen';
import { TopBar } from '../components/TopBar';
import { useCustomerName } from '../customers/useCustomerName';
import { useShare } from './useShare';
import { useSize } from '../components/useSize';
import type { RootRoutes } from '../routes';
import { ZoomablePhoto } from './ZoomablePhoto';

export function ViewerScreen({ navigation, route }: StackScreenProps<RootRoutes, 'Viewer'>) {
  const photo = usePhoto(route.params.photoId);
  const name = useCustomerName(photo?.customerId ?? null);
  const sharing = useShare();
  const views = useSharedValue([WHOLE_PICTURE]);
  const [frame, measured] = useSize();
  const [isDeleting, setIsDeleting] = useState(false);

  if (!photo) return null;
  return (
    <StageScreen>
      <TopBar title={name} onBack={navigation.goBack}>
        <IconButton
          icon="share-variant"
          label="Share"
          disabled={sharing.isPending}
          onPress={() => sharing.share([photo])}
        />
        <IconButton icon="delete" label="Delete" onPress={() => setIsDeleting(true)} />
      </TopBar>
      <View style={styles.picture} {...measured}>
        {frame && (
          <ZoomablePhoto photo={photo} frame={frame} views={views} index={0} isLinked={false} />
        )}
      </View>
      <Text style={styles.facts}>
        {`${takenLabel(photo, true)} · ${zoomLabel(photo.zoomTenths)} · ${sizeLabel(photo)}`}
      </Text>
      {isDeleting && (
        <DeletePhotosDialog
          ids={[photo.id]}
          onDeleted={navigation.goBack}
          onDismiss={() => setIsDeleting(false)}
        />
      )}
    </StageScreen>
  );
}

const styles = StyleSheet.create({
  picture: { flex: 1 },
  facts: { padding: 12, textAlign: 'center' },
});
