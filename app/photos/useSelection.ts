import { useCallback, useEffect, useEffectEvent, useState } from 'react';
import { toggled } from '../../src/helpers/selection';
import { useServices } from '../../src/providers/context';
import { useOnChange } from '../../src/providers/records/queries';
import type { Photo, PhotoFilter } from '../../src/types/records';
import { tellFailure } from '../components/notices';
import { useBack } from '../components/useBack';

interface Selection {
  filterKey: string;
  ids: ReadonlySet<string>;
}

/** `ids` is null outside selection, which a change of filter ends. */
export function useSelection(filter: PhotoFilter, isShown: boolean) {
  const { photos } = useServices().records;
  const filterKey = JSON.stringify(filter);
  const [selection, setSelection] = useState<Selection | null>(null);
  const [mayHaveLeft, setMayHaveLeft] = useState(false);
  if (selection && selection.filterKey !== filterKey) setSelection(null);
  const ids = selection?.ids ?? null;
  const end = () => setSelection(null);

  const replace = useCallback(
    (finding: Promise<Set<string>>) =>
      void finding.then(
        (found) =>
          setSelection((now) => (now?.filterKey === filterKey ? { filterKey, ids: found } : now)),
        tellFailure,
      ),
    [filterKey],
  );

  // An Undo or another screen may have moved or deleted some of them.
  useOnChange('photos', () => setMayHaveLeft(ids !== null));
  const dropDeparted = useEffectEvent(() => {
    setMayHaveLeft(false);
    if (ids) replace(photos.idsAmong(filter, [...ids]));
  });
  useEffect(() => void (isShown && mayHaveLeft && dropDeparted()), [isShown, mayHaveLeft]);
  useBack(isShown && ids !== null, end);

  return {
    ids,
    end,
    start: () => setSelection({ filterKey, ids: new Set() }),
    selectAll: () => replace(photos.ids(filter)),
    toggle: useCallback(
      ({ id }: Photo) =>
        setSelection((now) => ({ filterKey, ids: toggled(now?.ids ?? new Set(), id) })),
      [filterKey],
    ),
  };
}
