import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';
import { isFailure } from '../../src/helpers/failures';
import { photoCountLabel } from '../../src/helpers/labels';
import { useServices } from '../../src/providers/context';
import type { Progress } from '../../src/types/records';
import { Dialog, DialogText } from '../components/Dialog';
import { useNotice } from '../components/Notice';

interface Outcomes {
  onDeleted: () => void;
  onDismiss: () => void;
}

interface Props extends Outcomes {
  title: string;
  text: string;
  remove: (onProgress: (progress: Progress) => void) => Promise<void>;
}

export function DeleteDialog({ title, text, remove, onDeleted, onDismiss }: Props) {
  const { tellFailure } = useNotice();
  const [progress, setProgress] = useState<Progress | null>(null);
  const deletion = useMutation({
    mutationFn: () => remove(setProgress),
    onSuccess: onDeleted,
    onError(error) {
      tellFailure(error);
      (isFailure(error, 'removalDelayed') ? onDeleted : onDismiss)();
    },
  });
  return (
    <Dialog
      title={title}
      onDismiss={onDismiss}
      isBusy={deletion.isPending}
      progress={progress}
      confirm={{ label: 'Delete', isDestructive: true, onPress: () => deletion.mutate() }}
    >
      <DialogText>{`${text} This cannot be undone.`}</DialogText>
    </Dialog>
  );
}

export function DeletePhotosDialog({ ids, ...outcomes }: Outcomes & { ids: string[] }) {
  const { records } = useServices();
  return (
    <DeleteDialog
      title={`Delete ${photoCountLabel(ids.length)}?`}
      text="Deleted photos are erased from this device."
      remove={(onProgress) => records.deletePhotos(ids, onProgress)}
      {...outcomes}
    />
  );
}
