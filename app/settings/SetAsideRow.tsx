import { useState } from 'react';
import { useServices } from '../../src/providers/context';
import { useSnapshot } from '../../src/providers/records/queries';
import { Dialog, DialogText } from '../components/Dialog';
import { useAction } from '../components/notices';
import { Row } from '../components/Row';

export function SetAsideRow() {
  const { library } = useServices().records;
  const { data: hasSetAside, refetch } = useSnapshot(library.hasSetAside);
  const [isAsking, setIsAsking] = useState(false);
  const erasing = useAction(library.eraseSetAside, { onSuccess: () => refetch() });
  if (!hasSetAside) return null;
  return (
    <>
      <Row
        title="Erase the damaged database"
        detail="A rescue kept it aside. It still holds names and notes, also of customers deleted since."
        onPress={() => setIsAsking(true)}
      />
      {isAsking && (
        <Dialog
          title="Erase the damaged database?"
          isBusy={erasing.isPending}
          onDismiss={() => setIsAsking(false)}
          confirm={{ label: 'Erase', isDestructive: true, onPress: () => erasing.mutate() }}
        >
          <DialogText>
            Your photos and current records stay. What the rescue could not read is then gone for
            good.
          </DialogText>
        </Dialog>
      )}
    </>
  );
}
