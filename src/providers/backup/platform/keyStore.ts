import { getItemAsync, setItemAsync } from 'expo-secure-store';
import type { KeyStore } from '../../../types/backupPlatform';

const NAME = 'accessKey';

export const keyStore: KeyStore = {
  read: async () => (await getItemAsync(NAME)) ?? '',
  write: (key) => setItemAsync(NAME, key),
};
