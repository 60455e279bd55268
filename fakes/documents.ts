// Android's document provider for a stick, on a real folder.
import { existsSync } from 'node:fs';
import { onDisk, onNewPhone } from './phone';

const TREE = 'content://com.android.externalstorage.documents/tree/STICK%3A/document/';

/** `picks` is the path that the user picks, or null if they cancel. */
export const picker = { picks: null as string | null };
onNewPhone(() => (picker.picks = null));

export const documentUri = (path: string): string => TREE + encodeURIComponent(`STICK:${path}`);

/** Takes a document's URI or a private file's. */
export const pathOf = (uri: string): string =>
  uri.startsWith(TREE)
    ? decodeURIComponent(uri.slice(TREE.length).replace(/\/$/, '')).replace('STICK:', '')
    : onDisk(uri);

/** The provider never replaces a document: it numbers the new one. */
export function freePath(folderUri: string, name: string): string {
  const path = `${pathOf(folderUri)}/${name}`;
  return existsSync(path) ? path.replace(/(\.\w+)?$/, ' (1)$1') : path;
}
