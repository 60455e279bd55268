import type { Customer } from '../../src/types/records';
import { CustomerSearch } from './CustomerSearch';
import { Dialog } from '../components/Dialog';
import { Message } from '../components/Message';
import { Row } from '../components/Row';

interface Props {
  title: string;
  /** The first row, which picks null. */
  nobodyLabel: string;
  isBusy?: boolean;
  onPick: (customer: Customer | null) => void;
  onDismiss: () => void;
}

export function CustomerPicker({ nobodyLabel, onPick, ...dialog }: Props) {
  return (
    <Dialog isTall {...dialog}>
      <CustomerSearch
        isShown
        onPick={onPick}
        header={<Row title={nobodyLabel} onPress={() => onPick(null)} />}
        empty={
          <Message
            icon="account-outline"
            title="No customers yet"
            text="Add one in the Customers tab."
          />
        }
      />
    </Dialog>
  );
}
