import { useEffect, useState } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { Text, useTheme } from 'react-native-paper';
import { useStore } from 'zustand';
import { StoredImage } from '../../src/providers/files/StoredImage';
import { usePhoto } from '../../src/providers/records/photoHooks';
import type { Photo } from '../../src/types/records';
import { Button, IconButton } from '../components/Buttons';
import { MoveDialog } from '../photos/MoveDialog';
import { useCustomerName } from '../customers/useCustomerName';
import { useRootNavigation } from '../routes';
import { BAR_FONT_SCALE, STAGE, TOUCH_TARGET } from '../theme';
import type { OutcomeStore } from './useShutter';

const TOAST_MS = 8000;

function Saved({ photo: taken, onAssign }: { photo: Photo; onAssign: () => void }) {
  const navigation = useRootNavigation();
  const { colors } = useTheme();
  const photo = usePhoto(taken.id);
  const name = useCustomerName(photo?.customerId ?? null);
  if (!photo) return null;
  return (
    <View testID="toast" style={[styles.card, { backgroundColor: colors.elevation.level2 }]}>
      <Pressable
        role="button"
        aria-label="View photo"
        onPress={() => navigation.navigate('Viewer', { photoId: photo.id })}
        style={({ pressed }) => [styles.thumbnail, pressed && styles.pressed]}
      >
        <StoredImage path={photo.thumbnailFile} fit="cover" />
      </Pressable>
      <Text maxFontSizeMultiplier={BAR_FONT_SCALE} style={styles.text}>{`Saved to ${name}`}</Text>
      <Button onPress={onAssign}>Assign</Button>
    </View>
  );
}

export function CaptureToast({ outcome }: { outcome: OutcomeStore }) {
  const { photo, problem } = useStore(outcome);
  const { colors } = useTheme();
  // Held apart, since the microscope's button can take another photo while the picker is open.
  const [assigning, setAssigning] = useState<Photo | null>(null);
  const closePicker = () => setAssigning(null);

  useEffect(() => {
    if (!photo || assigning) return;
    const timer = setTimeout(() => outcome.setState({ photo: null }), TOAST_MS);
    return () => clearTimeout(timer);
  }, [photo, assigning, outcome]);

  return (
    <View aria-live="polite" style={styles.corner}>
      {problem && (
        <View role="alert" style={[styles.card, { backgroundColor: colors.errorContainer }]}>
          <Text style={[styles.text, { color: colors.onErrorContainer }]}>{problem}</Text>
          <IconButton
            icon="close"
            label="Dismiss"
            onPress={() => outcome.setState({ problem: null })}
          />
        </View>
      )}
      {photo && <Saved photo={photo} onAssign={() => setAssigning(photo)} />}
      {assigning && (
        <MoveDialog
          title="Assign photo to"
          ids={[assigning.id]}
          onMoved={closePicker}
          onDismiss={closePicker}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  corner: {
    position: 'absolute',
    left: 0,
    bottom: 0,
    width: '100%',
    maxWidth: 420,
    pointerEvents: 'box-none',
  },
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    margin: 8,
    marginTop: 0,
    padding: 6,
    borderRadius: 8,
  },
  thumbnail: { width: TOUCH_TARGET, height: TOUCH_TARGET, backgroundColor: STAGE.ground },
  pressed: { opacity: 0.7 },
  text: { flex: 1, marginHorizontal: 10 },
});
