import { useServices } from '../../../src/providers/context';
import { Dialog, DialogText } from '../../components/Dialog';
import { useAttempt } from './parts';

export function TurnOffDialog({ onClose }: { onClose: () => void }) {
  const { backup, settings } = useServices();
  const erasing = useAttempt(() => backup.eraseAndTurnOff().then(onClose));

  function keep() {
    settings.update({ backupEnabled: false });
    onClose();
  }

  return (
    <Dialog
      title="Erase the cloud copy too?"
      isBusy={erasing.isPending}
      onDismiss={onClose}
      alternative={{ label: 'Erase it', isDestructive: true, onPress: () => erasing.start() }}
      confirm={{ label: 'Keep it', onPress: keep }}
    >
      <DialogText>
        Either way the backup stops, and this device keeps everything. A copy that you keep can
        still be restored, and goes on holding whatever you delete here from now on.
      </DialogText>
      {erasing.problem}
    </Dialog>
  );
}
