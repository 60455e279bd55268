import { useState } from 'react';
import { customerNameField, fieldsFromSearch } from '../../src/helpers/customerFields';
import { Dialog } from '../components/Dialog';
import { TextDialog } from '../components/FormDialog';
import { Row } from '../components/Row';
import { CustomerSearch } from './CustomerSearch';
import { useAddCustomer } from './useAddCustomer';

interface Props {
  title: string;
  /** The row that picks null. */
  nobodyLabel: string;
  isBusy?: boolean;
  onPick: (customerId: string | null) => void;
  onDismiss: () => void;
}

export function CustomerPicker({ title, nobodyLabel, isBusy, onPick, onDismiss }: Props) {
  const [text, setText] = useState('');
  const [isNaming, setIsNaming] = useState(false);
  const { add, isPending, question } = useAddCustomer('Use', onPick);
  const typed = fieldsFromSearch(text);

  return (
    <Dialog isTall title={title} isBusy={isBusy || isPending} onDismiss={onDismiss}>
      <CustomerSearch
        isShown
        startsWithRecent
        text={text}
        onText={setText}
        onPick={({ id }) => onPick(id)}
        header={
          text.trim() === '' ? <Row title={nobodyLabel} onPress={() => onPick(null)} /> : undefined
        }
      />
      <Row
        aria-label="Add customer"
        icon="account-plus"
        title="Add customer"
        detail={typed.name || undefined}
        onPress={() => (typed.name ? add(typed) : setIsNaming(true))}
      />
      {isNaming && (
        <TextDialog
          title="New customer"
          label="Name"
          rule={customerNameField()}
          initial={typed.phone ? '' : text}
          onSave={(name) => add({ ...typed, name })}
          onClose={() => setIsNaming(false)}
        />
      )}
      {question}
    </Dialog>
  );
}
