import type * as Real from 'expo-file-system/legacy';
import { readdirSync } from 'node:fs';
import { documentUri, pathOf } from '../documents';
import { io, onDisk } from '../phone';

export const readDirectoryAsync: typeof Real.readDirectoryAsync = (uri) =>
  io('list', () => readdirSync(onDisk(uri)));

export const StorageAccessFramework = {
  readDirectoryAsync: (uri) =>
    io('list', () => readdirSync(pathOf(uri)).map((name) => documentUri(`${pathOf(uri)}/${name}`))),
} satisfies Partial<typeof Real.StorageAccessFramework>;
