import type { KeyStore } from '../../../types/backupPlatform';

const NAME = 'standIn.accessKey';

export const keyStore: KeyStore = {
  read: () => Promise.resolve(localStorage.getItem(NAME) ?? ''),
  write: (key) => Promise.resolve(localStorage.setItem(NAME, key)),
};
