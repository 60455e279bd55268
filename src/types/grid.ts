import type { Photo } from './records';

export type GridRow = { key: string } & (
  | { kind: 'day'; day: string; hasPhotos: boolean }
  | { kind: 'owner'; customerId: string | null }
  | { kind: 'photos'; photos: Photo[] }
);
