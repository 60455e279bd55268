import { useState } from 'react';
import { UNASSIGNED } from '../../src/helpers/labels';
import type { Photo } from '../../src/types/records';
import { Toggle, ToggleRow } from '../components/Buttons';
import { Dialog } from '../components/Dialog';
import { Message } from '../components/Message';
import { PhotoGrid } from '../photos/PhotoGrid';

interface Props {
  customerId: string | null;
  onPick: (photo: Photo) => void;
  onDismiss: () => void;
}

export function SwapPicker({ customerId, onPick, onDismiss }: Props) {
  const [showsAll, setShowsAll] = useState(false);
  return (
    <Dialog isTall title="Swap in a photo" onDismiss={onDismiss}>
      <ToggleRow>
        <Toggle isOn={!showsAll} onPress={() => setShowsAll(false)}>
          {customerId === null ? UNASSIGNED : 'Same customer'}
        </Toggle>
        <Toggle isOn={showsAll} onPress={() => setShowsAll(true)}>
          All
        </Toggle>
      </ToggleRow>
      <PhotoGrid
        key={String(showsAll)}
        isShown
        filter={showsAll ? {} : { customerId }}
        onPress={onPick}
        empty={
          <Message
            icon="image-outline"
            title="No photos here"
            text="Try All, or capture one in Scope."
          />
        }
      />
    </Dialog>
  );
}
