import { Failure } from '../../helpers/failures';
import { shareName } from '../../helpers/fileNames';
import type { Photo } from '../../types/records';
import { isWholeJpeg } from '../files/integrity';
import { createImaging } from '../imaging/imaging';
import type { Store } from '../store';

export function createPictures({ files, sharing }: Store) {
  const imaging = createImaging(files);
  return {
    imaging,
    sharePhotos: (photos: Photo[]) =>
      sharing.share(
        photos.map((photo) => ({
          name: shareName(photo),
          sourceIds: [photo.id],
          async write(path) {
            if (!(await isWholeJpeg(files, photo.file))) throw new Failure('photoDamaged');
            await files.copy(photo.file, path);
          },
        })),
      ),
  };
}
