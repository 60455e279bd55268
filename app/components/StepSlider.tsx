import Slider, { type SliderProps } from '@react-native-community/slider';
import { StyleSheet } from 'react-native';
import { useTheme } from 'react-native-paper';
import { TOUCH_TARGET } from '../theme';
import { IconButton } from './Buttons';

interface Props extends SliderProps {
  lessLabel: string;
  moreLabel: string;
  onStep: (direction: -1 | 1) => void;
}

/** A slider of whole numbers between a − and a + button, for a parent that is a row. */
export function StepSlider({ lessLabel, moreLabel, onStep, ...slider }: Props) {
  const { colors } = useTheme();
  return (
    <>
      <IconButton repeats icon="minus" label={lessLabel} onPress={() => onStep(-1)} />
      <Slider
        step={1}
        minimumTrackTintColor={colors.primary}
        maximumTrackTintColor={colors.outline}
        thumbTintColor={colors.primary}
        style={styles.slider}
        {...slider}
      />
      <IconButton repeats icon="plus" label={moreLabel} onPress={() => onStep(1)} />
    </>
  );
}

const styles = StyleSheet.create({ slider: { flex: 1, height: TOUCH_TARGET } });
