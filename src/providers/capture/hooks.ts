import { useStore } from 'zustand';
import type { Run } from '../../types/capture';
import { useServices } from '../context';
import { useRecords } from '../records/queries';

export const useZoomTenths = (): number => useStore(useServices().capture.zoom);

export const useAim = () => useStore(useServices().capture.aim.store);

export const useBaseline = () => useStore(useServices().capture.baseline.store);

export const useMisses = () =>
  useStore(useServices().capture.outcomes.store, ({ misses }) => misses);

/** The latest run, while its toast or its offer stands. */
export const useRunWith = (part: 'hasToast' | 'hasOffer') =>
  useStore(useServices().capture.outcomes.store, (outcomes) =>
    outcomes[part] ? outcomes.run : null,
  );

/** Those of a run's photos that have been neither moved nor deleted. Undefined while loading. */
export const useRestOfRun = ({ ids, customerId }: Run) =>
  useRecords({
    key: ['restOfRun', ids],
    topics: [`photosOf ${customerId}`],
    read: async (records) =>
      (await records.photos.owners(ids)).find((owned) => owned.customerId === customerId)?.ids ??
      [],
  }).data;
