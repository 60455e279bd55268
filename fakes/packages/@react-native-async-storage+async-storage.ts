import type Real from '@react-native-async-storage/async-storage';
import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { io, onDisk } from '../phone';

export default {
  getItem: (key) =>
    io('read settings', () => (existsSync(onDisk(key)) ? readFileSync(onDisk(key), 'utf8') : null)),
  setItem: (key, value) => io('write settings', () => writeFileSync(onDisk(key), value)),
} satisfies Partial<typeof Real>;
