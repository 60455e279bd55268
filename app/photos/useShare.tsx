import { useState } from 'react';
import { spansCustomers } from '../../src/helpers/selection';
import { useServices } from '../../src/providers/context';
import type { Photo } from '../../src/types/records';
import { Dialog, DialogText } from '../components/Dialog';
import { useAction } from '../components/notices';

/** Shares photos, after any questions. Render `dialog`. */
export function useShare() {
  const { pictures } = useServices();
  const [mixed, setMixed] = useState<Photo[] | null>(null);
  const sharing = useAction((photos: Photo[]) => pictures.sharePhotos(photos));

  const dialog = mixed && (
    <Dialog
      title="Share photos of more than one customer?"
      onDismiss={() => setMixed(null)}
      confirm={{
        label: 'Share',
        onPress() {
          setMixed(null);
          sharing.mutate(mixed);
        },
      }}
    >
      <DialogText>
        These photos are not all filed under the same customer. Whoever you send them to will see
        all of them.
      </DialogText>
    </Dialog>
  );

  return {
    share: (photos: Photo[]) =>
      spansCustomers(photos) ? setMixed(photos) : sharing.mutate(photos),
    isPending: sharing.isPending,
    dialog,
  };
}
