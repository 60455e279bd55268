import { useEffect, useState } from 'react';
import { useServices } from '../context';
import { isWholeJpeg } from './integrity';

/** Long enough that cells flying past in a scroll cost no reads. */
const CHECK_DELAY_MS = 400;

/** Rises when a restore replaces the file. */
export function useFileVersion(path: string): number {
  const { onChange } = useServices().records;
  const [version, setVersion] = useState(0);
  useEffect(
    () => onChange((touched) => touched.has(`file ${path}`) && setVersion((last) => last + 1)),
    [onChange, path],
  );
  return version;
}

export function useIsDamaged(path: string): boolean {
  const { files } = useServices();
  const subject = `${useFileVersion(path)} ${path}`;
  const [damaged, setDamaged] = useState<string | null>(null);
  useEffect(() => {
    const timer = setTimeout(() => {
      isWholeJpeg(files, path).then(
        (isWhole) => !isWhole && setDamaged(subject),
        // A failed read says nothing about the photo.
        () => {},
      );
    }, CHECK_DELAY_MS);
    return () => clearTimeout(timer);
  }, [files, path, subject]);
  return damaged === subject;
}
