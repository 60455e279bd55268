import AsyncStorage from '@react-native-async-storage/async-storage';
import { uuid } from 'expo';
import type { StorePlatform } from '../types/platform';
import { openSql, removeSql } from './database/sqlite';
import { files } from './files/files';
import { shareSheet } from './sharing/shareSheet';

export const storePlatform: StorePlatform = {
  openSql,
  removeSql,
  files,
  keyValues: AsyncStorage,
  shareSheet,
  now: () => Date.now(),
  newId: () => uuid.v4(),
};
