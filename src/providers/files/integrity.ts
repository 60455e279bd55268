import { hasJpegEnds, MARKER_LENGTH } from '../../helpers/jpeg';
import type { Files } from '../../types/storage';

/** Reads four bytes and decodes nothing. Rejects when a read fails, which proves no damage. */
export async function isWholeJpeg(files: Files, path: string): Promise<boolean> {
  const ends = await files.readEnds(path, MARKER_LENGTH);
  return ends !== null && hasJpegEnds(ends);
}
