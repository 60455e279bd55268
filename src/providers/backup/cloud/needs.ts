import type { Store } from '../../store';
import type { Ledger } from './ledger';
import type { Server } from './server';
import type { Uploads } from './uploads';

export interface CloudNeeds {
  store: Store;
  ledger: Ledger;
  uploads: Uploads;
}

/** What each step of one run works with. */
export interface RunNeeds extends CloudNeeds {
  server: Server;
  /** Call after each commit that the screens may want to show. */
  onProgress: (photosDone: number) => void;
}
