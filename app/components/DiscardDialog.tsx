import { Dialog, DialogText } from './Dialog';

export function DiscardDialog(props: { onKeep: () => void; onDiscard: () => void }) {
  return (
    <Dialog
      title="Discard changes?"
      dismissLabel="Keep editing"
      onDismiss={props.onKeep}
      confirm={{ label: 'Discard', isDestructive: true, onPress: props.onDiscard }}
    >
      <DialogText>What you typed will be lost.</DialogText>
    </Dialog>
  );
}
