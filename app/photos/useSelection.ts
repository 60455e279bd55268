import { useCallback, useEffect, useEffectEvent, useState } from 'react';
import { BackHandler } from 'react-native';
import { toggled } from '../../src/helpers/selection';
import { useServices } from '../../src/providers/context';
import type { Photo, PhotoFilter } from '../../src/types/records';
import { useNotice } from '../components/Notice';

/** `ids` is null outside selection. */
export function useSelection(filter: PhotoFilter, isShown: boolean) {
  const { records } = useServices();
  const { tellFailure } = useNotice();
  const [ids, setIds] = useState<ReadonlySet<string> | null>(null);
  const isSelecting = ids !== null;

  const load = (among?: string[]) =>
    records
      .photoIds(filter, among)
      .then((found) => setIds((now) => now && new Set(found)), tellFailure);

  // Another screen may have moved or deleted some of them meanwhile.
  const dropDeparted = useEffectEvent(() => ids && load([...ids]));
  useEffect(() => void (isShown && dropDeparted()), [isShown]);

  useEffect(() => {
    if (!isShown || !isSelecting) return;
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
      setIds(null);
      return true;
    });
    return () => subscription.remove();
  }, [isShown, isSelecting]);

  return {
    ids,
    start: () => setIds(new Set()),
    end: () => setIds(null),
    selectAll: () => void load(),
    toggle: useCallback(({ id }: Photo) => setIds((now) => toggled(now ?? new Set(), id)), []),
  };
}
