import type * as Real from 'expo-file-system';
import * as fs from 'node:fs';
import { io, onDisk, phone } from '../phone';

export const FileMode = { ReadOnly: 'r' as Real.FileMode.ReadOnly };

export class File implements Partial<Real.File> {
  readonly uri: string;

  constructor(uri: string) {
    this.uri = uri;
  }

  bytes() {
    return io('read', () => new Uint8Array(fs.readFileSync(onDisk(this.uri))));
  }

  write(content: Parameters<Real.File['write']>[0]) {
    return io('write', () => fs.writeFileSync(onDisk(this.uri), content as Uint8Array));
  }

  open() {
    const content = fs.readFileSync(onDisk(this.uri));
    phone.openFiles++;
    const handle = {
      offset: 0,
      size: content.length,
      close: () => void phone.openFiles--,
      readBytes: (length: number) =>
        io(
          'read',
          () => new Uint8Array(content.subarray(handle.offset, (handle.offset += length))),
        ),
    };
    return handle satisfies Partial<Real.FileHandle> as Real.FileHandle;
  }
}
