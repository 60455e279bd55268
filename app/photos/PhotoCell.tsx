import { memo, useState } from 'react';
import { Pressable, StyleSheet, Text, View } from 'react-native';
import { Icon } from 'react-native-paper';
import { takenLabel, zoomLabel } from '../../src/helpers/labels';
import { useIsDamaged } from '../../src/providers/files/hooks';
import { StoredImage } from '../../src/providers/files/StoredImage';
import type { Photo } from '../../src/types/records';
import { BAR_FONT_SCALE, STAGE, THEMES } from '../theme';

export const CELL_GAP = 2;
const { primary, error } = THEMES.dark.paper.colors;

interface Props {
  photo: Photo;
  size: number;
  /** undefined outside selection. */
  isSelected: boolean | undefined;
  onPress: (photo: Photo) => void;
  onLongPress?: (photo: Photo) => void;
}

export const PhotoCell = memo(function PhotoCell(props: Props) {
  const { photo, size, isSelected, onPress, onLongPress } = props;
  const isDamaged = useIsDamaged(photo.file);
  const [unreadable, setUnreadable] = useState<string | null>(null);
  // A bad thumbnail must not talk anyone into deleting a good photo.
  const fault = isDamaged
    ? 'Missing or damaged'
    : unreadable === photo.thumbnailFile && 'No preview';
  const zoom = zoomLabel(photo.zoomTenths);

  return (
    <Pressable
      testID="photo"
      role={isSelected === undefined ? 'button' : 'checkbox'}
      aria-checked={isSelected}
      aria-label={`Photo, ${takenLabel(photo)}, ${zoom}${fault ? `, ${fault}` : ''}`}
      onPress={() => onPress(photo)}
      onLongPress={onLongPress && (() => onLongPress(photo))}
      style={({ pressed }) => [
        styles.cell,
        { width: size, height: size },
        pressed && styles.pressed,
      ]}
    >
      {fault ? (
        <View style={styles.fault}>
          <Icon source="image-broken-variant" size={28} color={isDamaged ? error : STAGE.text} />
          <Text maxFontSizeMultiplier={BAR_FONT_SCALE} style={styles.faultText}>
            {fault}
          </Text>
        </View>
      ) : (
        <StoredImage
          path={photo.thumbnailFile}
          fit="cover"
          onError={() => setUnreadable(photo.thumbnailFile)}
        />
      )}
      <Text maxFontSizeMultiplier={BAR_FONT_SCALE} style={styles.zoom}>
        {zoom}
      </Text>
      {isSelected && <View style={styles.frame} />}
      {isSelected !== undefined && (
        <View style={styles.mark}>
          <Icon
            source={isSelected ? 'check-circle' : 'circle-outline'}
            size={24}
            color={isSelected ? primary : STAGE.text}
          />
        </View>
      )}
    </Pressable>
  );
});

const styles = StyleSheet.create({
  cell: { backgroundColor: STAGE.ground },
  pressed: { opacity: 0.7 },
  fault: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    padding: 12,
    paddingBottom: 16,
  },
  faultText: { color: STAGE.text, fontSize: 12, textAlign: 'center' },
  zoom: {
    position: 'absolute',
    left: 0,
    bottom: 0,
    paddingHorizontal: 6,
    paddingVertical: 2,
    fontSize: 12,
    color: STAGE.text,
    backgroundColor: STAGE.label,
  },
  frame: { position: 'absolute', inset: 0, borderWidth: 4, borderColor: primary },
  mark: { position: 'absolute', top: 6, right: 6, borderRadius: 12, backgroundColor: STAGE.label },
});
