import type { ListedPhoto, Sample } from './records';

export type GridRow = { key: string } & (
  | { kind: 'day'; day: string; hasPhotos: boolean }
  | { kind: 'owner'; customerId: string | null }
  | { kind: 'photos'; photos: ListedPhoto[] }
);

export type SampleRow = { key: string } & (
  { kind: 'category'; category: string } | { kind: 'samples'; samples: Sample[] }
);
