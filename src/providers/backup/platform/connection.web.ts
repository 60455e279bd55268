import { createStore } from 'zustand/vanilla';
import type { Connection } from '../../../types/backup';
import type { ConnectionWatcher } from '../../../types/backupPlatform';

const network = createStore<Connection>(() => 'unmetered');

export const setNetwork = (kind: Connection): void => network.setState(kind, true);

export const connection: ConnectionWatcher = {
  read: () => Promise.resolve(network.getState()),
  watch: network.subscribe,
};
