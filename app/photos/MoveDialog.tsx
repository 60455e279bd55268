import { useMutation } from '@tanstack/react-query';
import { UNASSIGNED } from '../../src/helpers/labels';
import { useServices } from '../../src/providers/context';
import type { Customer } from '../../src/types/records';
import { CustomerPicker } from '../customers/CustomerPicker';
import { useNotice } from '../components/Notice';

interface Props {
  title: string;
  ids: string[];
  onMoved: (customer: Customer | null) => void;
  onDismiss: () => void;
}

export function MoveDialog({ title, ids, onMoved, onDismiss }: Props) {
  const { records } = useServices();
  const { tellFailure } = useNotice();
  const move = useMutation({
    mutationFn: (customer: Customer | null) => records.movePhotos(ids, customer?.id ?? null),
    onSuccess: (_result, customer) => onMoved(customer),
    onError(error) {
      tellFailure(error);
      onDismiss();
    },
  });
  return (
    <CustomerPicker
      title={title}
      nobodyLabel={UNASSIGNED}
      isBusy={move.isPending}
      onPick={move.mutate}
      onDismiss={onDismiss}
    />
  );
}
