import { useState } from 'react';
import { customerLabel, UNASSIGNED } from '../../src/helpers/labels';
import { useCustomer } from '../../src/providers/records/customerHooks';
import type { PhotoFilter } from '../../src/types/records';
import { Toggle, ToggleRow } from '../components/Buttons';
import { CustomerPicker } from '../customers/CustomerPicker';
import { Message } from '../components/Message';
import { PhotoBrowser } from '../photos/PhotoBrowser';

export function AlbumScreen() {
  const [chosen, setChosen] = useState<PhotoFilter>({});
  const [isPicking, setIsPicking] = useState(false);
  const { data: customer } = useCustomer(chosen.customerId ?? null);
  const filter = customer === null ? {} : chosen;
  const isUnassigned = filter.customerId === null;

  return (
    <>
      <PhotoBrowser
        // A new filter starts at the top, with nothing selected.
        key={JSON.stringify(filter)}
        title="Album"
        filter={filter}
        toolbar={
          <ToggleRow>
            <Toggle isOn={filter.customerId === undefined} onPress={() => setChosen({})}>
              All
            </Toggle>
            <Toggle isOn={isUnassigned} onPress={() => setChosen({ customerId: null })}>
              {UNASSIGNED}
            </Toggle>
            <Toggle isOn={Boolean(customer)} icon="account" onPress={() => setIsPicking(true)}>
              {customer ? customerLabel(customer) : 'Customer'}
            </Toggle>
          </ToggleRow>
        }
        empty={
          <Message
            icon="image-outline"
            title={isUnassigned ? 'No unassigned photos' : 'No photos yet'}
            text={
              isUnassigned
                ? 'Photos taken with no customer active wait here.'
                : 'Open Scope to capture one.'
            }
          />
        }
      />
      {isPicking && (
        <CustomerPicker
          title="Show photos of"
          nobodyLabel="Everyone"
          onDismiss={() => setIsPicking(false)}
          onPick={(picked) => {
            setChosen(picked ? { customerId: picked } : {});
            setIsPicking(false);
          }}
        />
      )}
    </>
  );
}
