import { Text, type TextProps } from 'react-native-paper';
import { figuresOf } from '../../src/helpers/marks';
import { useMarks } from '../../src/providers/records/markHooks';
import type { Photo } from '../../src/types/records';

/** A photo's distances and counts, a line each. Nothing for a photo that has none. */
export function Figures({
  photo,
  ...text
}: { photo: Photo } & Omit<TextProps<never>, 'children' | 'ref'>) {
  const figures = figuresOf(photo, useMarks(photo.id) ?? []);
  return figures.length > 0 && <Text {...text}>{figures.join('\n')}</Text>;
}
