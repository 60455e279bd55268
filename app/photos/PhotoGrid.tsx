import { type ReactElement, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { dayHeading } from '../../src/helpers/days';
import { columnsFor, gridRows } from '../../src/helpers/gridRows';
import { usePhotos } from '../../src/providers/records/photoHooks';
import { useToday } from '../../src/providers/settings/hooks';
import type { GridRow, Photo, PhotoFilter } from '../../src/types/records';
import { PagedList } from '../components/PagedList';
import { CELL_GAP, PhotoCell } from './PhotoCell';
import { useSize } from '../components/useSize';

export interface GridProps {
  filter: PhotoFilter;
  header?: ReactElement | null;
  empty: ReactElement;
}

interface Props extends GridProps {
  isShown: boolean;
  selection?: ReadonlySet<string> | null;
  onPress: (photo: Photo) => void;
  onLongPress?: (photo: Photo) => void;
}

const rowKey = (row: GridRow) => row.key;
const rowKind = (row: GridRow) => row.kind;

export function PhotoGrid({ filter, header, empty, isShown, selection, ...handlers }: Props) {
  const photos = usePhotos(filter, isShown);
  const today = useToday();
  const [size, measured] = useSize();
  const width = size?.width ?? 0;
  const columns = columnsFor(width);
  const cellSize = (width - CELL_GAP * (columns - 1)) / columns;
  const rows = useMemo(() => gridRows(photos.data ?? [], columns), [photos.data, columns]);

  const renderRow = ({ item }: { item: GridRow }) =>
    item.kind === 'day' ? (
      <Text testID="day" role="heading" variant="titleSmall" style={styles.day}>
        {dayHeading(item.day, today)}
      </Text>
    ) : (
      <View style={styles.row}>
        {item.photos.map((photo, column) => (
          // Keyed by column, so that a recycled row keeps its cells.
          <PhotoCell
            key={column}
            photo={photo}
            size={cellSize}
            isSelected={selection?.has(photo.id)}
            {...handlers}
          />
        ))}
      </View>
    );

  return (
    <View style={styles.fill} {...measured}>
      {size && (
        <PagedList
          query={photos}
          data={rows}
          keyExtractor={rowKey}
          getItemType={rowKind}
          renderItem={renderRow}
          ListHeaderComponent={header}
          ListEmptyComponent={empty}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  day: { paddingHorizontal: 16, paddingTop: 16, paddingBottom: 8 },
  row: { flexDirection: 'row', gap: CELL_GAP, paddingBottom: CELL_GAP },
});
