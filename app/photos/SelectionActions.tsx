import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text, useTheme } from 'react-native-paper';
import { customerLabel, photoCountLabel, UNASSIGNED } from '../../src/helpers/labels';
import { spansCustomers, whyNotCompare, whyNotShare } from '../../src/helpers/selection';
import { useServices } from '../../src/providers/context';
import type { Photo } from '../../src/types/records';
import { useRootNavigation } from '../routes';
import { BAR_FONT_SCALE, READING_WIDTH } from '../theme';
import { Action } from '../components/Action';
import { DeletePhotosDialog } from './DeleteDialog';
import { Dialog, DialogText } from '../components/Dialog';
import { MoveDialog } from './MoveDialog';
import { useNotice } from '../components/Notice';
import { useShare } from './useShare';

interface Props {
  selection: ReadonlySet<string>;
  onDone: () => void;
}

export function SelectionActions({ selection, onDone }: Props) {
  const { records } = useServices();
  const { colors } = useTheme();
  const navigation = useRootNavigation();
  const { tell, tellFailure } = useNotice();
  const sharing = useShare();
  const [asking, setAsking] = useState<'move' | 'delete' | { share: Photo[] } | null>(null);
  const dismiss = () => setAsking(null);

  const count = selection.size;
  const noCompare = whyNotCompare(count);
  const noShare = whyNotShare(count);
  const reason =
    count === 0 ? 'Tap photos to pick them' : [noShare, noCompare].filter(Boolean).join('\n');

  const withPhotos = (act: (photos: Photo[]) => void) => () =>
    void records.findPhotos([...selection]).then(act, tellFailure);
  const compare = withPhotos((photos) => navigation.navigate('Compare', { photos }));
  const share = withPhotos((photos) =>
    spansCustomers(photos) ? setAsking({ share: photos }) : sharing.mutate(photos),
  );

  return (
    <View style={{ backgroundColor: colors.elevation.level2 }}>
      {reason !== '' && (
        <Text
          variant="bodySmall"
          maxFontSizeMultiplier={BAR_FONT_SCALE}
          aria-live="polite"
          style={styles.reason}
        >
          {reason}
        </Text>
      )}
      <View style={styles.actions}>
        <Action icon="compare" label="Compare" disabled={noCompare !== null} onPress={compare} />
        <Action
          icon="share-variant"
          label="Share"
          disabled={count === 0 || noShare !== null || sharing.isPending}
          onPress={share}
        />
        <Action
          icon="account-arrow-right"
          label="Move to customer"
          disabled={count === 0}
          onPress={() => setAsking('move')}
        />
        <Action
          icon="delete"
          label="Delete"
          disabled={count === 0}
          onPress={() => setAsking('delete')}
        />
      </View>

      {asking === 'move' && (
        <MoveDialog
          title={`Move ${photoCountLabel(count)} to`}
          ids={[...selection]}
          onDismiss={dismiss}
          onMoved={(customer) => {
            tell(
              `Moved ${photoCountLabel(count)} to ${customer ? customerLabel(customer) : UNASSIGNED}`,
            );
            onDone();
          }}
        />
      )}
      {asking === 'delete' && (
        <DeletePhotosDialog ids={[...selection]} onDeleted={onDone} onDismiss={dismiss} />
      )}
      {asking && typeof asking === 'object' && (
        <Dialog
          title="Share photos of more than one customer?"
          onDismiss={dismiss}
          confirm={{
            label: 'Share',
            onPress() {
              dismiss();
              sharing.mutate(asking.share);
            },
          }}
        >
          <DialogText>
            These photos are not all filed under the same customer. Whoever you send them to will
            see all of them.
          </DialogText>
        </Dialog>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  reason: { paddingTop: 8, paddingHorizontal: 16, textAlign: 'center' },
  actions: { flexDirection: 'row', alignSelf: 'center', width: '100%', maxWidth: READING_WIDTH },
});
