import type { StackScreenProps } from '@react-navigation/stack';
import { useState } from 'react';
import { customerLabel, photoCountLabel } from '../../src/helpers/labels';
import { useServices } from '../../src/providers/context';
import { useCustomer } from '../../src/providers/records/customerHooks';
import type { Customer } from '../../src/types/records';
import { DeleteDialog } from '../photos/DeleteDialog';
import { LoadError, Message } from '../components/Message';
import { PhotoBrowser } from '../photos/PhotoBrowser';
import type { CustomerRoutes } from '../routes';
import { CustomerSummary } from './CustomerSummary';

type Props = StackScreenProps<CustomerRoutes, 'CustomerDetail'>;

export function CustomerDetailScreen({ navigation, route }: Props) {
  const { id } = route.params;
  const { records } = useServices();
  const { data: customer, error, refetch } = useCustomer(id);
  // Held apart, since the record goes while the dialog still shows its files being erased.
  const [deleting, setDeleting] = useState<Customer | null>(null);

  if (error) return <LoadError error={error} onRetry={refetch} />;
  return (
    <>
      <PhotoBrowser
        key={id}
        title={customer ? customerLabel(customer) : ''}
        onBack={navigation.goBack}
        filter={{ customerId: id }}
        header={
          customer && <CustomerSummary customer={customer} onDelete={() => setDeleting(customer)} />
        }
        empty={
          <Message
            icon="camera-outline"
            title="No photos yet"
            text="Open Scope to capture the first."
          />
        }
      />
      {deleting && (
        <DeleteDialog
          title="Delete this customer?"
          text={`The record of ${customerLabel(deleting)} and ${photoCountLabel(deleting.photoCount)} will be erased from this device.`}
          remove={(onProgress) => records.deleteCustomer(id, onProgress)}
          onDeleted={navigation.goBack}
          onDismiss={() => setDeleting(null)}
        />
      )}
    </>
  );
}
