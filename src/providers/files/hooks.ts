import { useEffect, useState } from 'react';
import { useServices } from '../context';
import { isWholeJpeg } from './integrity';

/** Long enough that cells flying past in a scroll cost no reads. */
const CHECK_DELAY_MS = 400;

export function useIsDamaged(path: string): boolean {
  const { files } = useServices();
  const [damagedPath, setDamagedPath] = useState<string | null>(null);
  useEffect(() => {
    const timer = setTimeout(() => {
      isWholeJpeg(files, path).then(
        (isWhole) => !isWhole && setDamagedPath(path),
        // A failed read says nothing about the photo.
        () => {},
      );
    }, CHECK_DELAY_MS);
    return () => clearTimeout(timer);
  }, [files, path]);
  return damagedPath === path;
}
