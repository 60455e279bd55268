import { useIsFocused } from '@react-navigation/native';
import { type ReactElement, useCallback } from 'react';
import type { Photo } from '../../src/types/records';
import { useRootNavigation } from '../routes';
import { Button } from '../components/Buttons';
import { type GridProps, PhotoGrid } from './PhotoGrid';
import { SelectionActions } from './SelectionActions';
import { TopBar } from '../components/TopBar';
import { useSelection } from './useSelection';

interface Props extends GridProps {
  title: string;
  onBack?: () => void;
  /** Stays between the top bar and the grid. */
  toolbar?: ReactElement;
}

/** A grid with its selection and actions, shared by the album and a customer's record. */
export function PhotoBrowser({ title, onBack, toolbar, ...grid }: Props) {
  const navigation = useRootNavigation();
  const isShown = useIsFocused();
  const { ids, start, end, selectAll, toggle } = useSelection(grid.filter, isShown);
  const view = useCallback(
    (photo: Photo) => navigation.navigate('Viewer', { photo }),
    [navigation],
  );

  return (
    <>
      {ids ? (
        <TopBar title={`${ids.size} selected`} onClose={end}>
          <Button onPress={selectAll}>Select all</Button>
        </TopBar>
      ) : (
        <TopBar title={title} onBack={onBack}>
          <Button onPress={start}>Select</Button>
        </TopBar>
      )}
      {toolbar}
      <PhotoGrid
        {...grid}
        isShown={isShown}
        selection={ids}
        onPress={ids ? toggle : view}
        onLongPress={toggle}
      />
      {ids && <SelectionActions selection={ids} onDone={end} />}
    </>
  );
}
