import type { StackScreenProps } from '@react-navigation/stack';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { useSharedValue } from 'react-native-reanimated';
import { sizeLabel, takenLabel, zoomLabel } from '../../src/helpers/labels';
import { WHOLE_PICTURE } from '../../src/helpers/paneViews';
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
  const { photo } = route.params;
  const name = useCustomerName(photo.customerId);
  const sharing = useShare();
  const views = useSharedValue([WHOLE_PICTURE]);
  const [frame, measured] = useSize();
  const [isDeleting, setIsDeleting] = useState(false);

  return (
    <StageScreen>
      <TopBar title={name} onBack={navigation.goBack}>
        <IconButton
          icon="share-variant"
          label="Share"
          disabled={sharing.isPending}
          onPress={() => sharing.mutate([photo])}
        />
        <IconButton icon="delete" label="Delete" onPress={() => setIsDeleting(true)} />
      </TopBar>
      <View style={styles.picture} {...measured}>
        {frame && (
          <ZoomablePhoto photo={photo} frame={frame} views={views} index={0} isLinked={false} />
        )}
      </View>
      <Text style={styles.facts}>
        {`${takenLabel(photo)} · ${zoomLabel(photo.zoomTenths)} · ${sizeLabel(photo)}`}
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
