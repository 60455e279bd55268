import type { Photo, Topic } from '../../types/records';

const STORED: Record<Exclude<keyof Photo, 'isSample'>, true> = {
  id: true,
  customerId: true,
  siteId: true,
  day: true,
  capturedAt: true,
  utcOffset: true,
  zoomTenths: true,
  width: true,
  height: true,
  sourceWidth: true,
  sourceHeight: true,
  isMirrored: true,
  isComposite: true,
  vendorId: true,
  productId: true,
  micronsPerPixel: true,
  scaleName: true,
  file: true,
  thumbnailFile: true,
};

/** The one list of a photo's own columns. The compiler holds it to the type. */
export const PHOTO_COLUMNS = Object.keys(STORED) as (keyof typeof STORED)[];

/** A `Photo`, from `photos` under the name `p`. */
export const PHOTO = [...PHOTO_COLUMNS, 'isSample'].map((column) => `p.${column}`).join();

/** What a change to these photos' rows touches. */
export const photoTopics = (ids: string[], owners: (string | null)[]): Topic[] => [
  'photos',
  ...owners.map((owner) => `photosOf ${owner}` as const),
  ...ids.map((id) => `photo ${id}` as const),
];
