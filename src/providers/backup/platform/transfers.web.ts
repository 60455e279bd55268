import { hasJpegEnds, MARKER_LENGTH } from '../../../helpers/jpeg';
import type { Transfers } from '../../../types/backupPlatform';
import { readFile, writeFile } from '../../files/privateStorage.web';

const TIMEOUT_MS = 30_000;

export async function checksumOf(bytes: BufferSource): Promise<string> {
  const digest = await crypto.subtle.digest('SHA-256', bytes);
  return Array.from(new Uint8Array(digest), (byte) => byte.toString(16).padStart(2, '0')).join('');
}

export const transfers: Transfers = {
  async jpegChecksum(path) {
    const bytes = await (await readFile(path)).bytes();
    const ends = { head: bytes, tail: bytes.subarray(-MARKER_LENGTH) };
    return hasJpegEnds(ends) ? checksumOf(bytes) : null;
  },

  appendJpeg: async (form, name, path) => form.append(name, await readFile(path), 'photo.jpg'),

  async download({ url, headers, signal }, path) {
    const response = await fetch(url, {
      headers,
      signal: AbortSignal.any([signal, AbortSignal.timeout(TIMEOUT_MS)]),
    });
    if (response.status === 200) await writeFile(path, await response.blob());
    return response.status;
  },
};
