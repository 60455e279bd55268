import { StyleSheet, View } from 'react-native';
import { GestureDetector, usePanGesture } from 'react-native-gesture-handler';
import { useTheme } from 'react-native-paper';
import Animated, { clamp, type SharedValue, useAnimatedStyle } from 'react-native-reanimated';
import { useSize } from '../components/useSize';
import { TOUCH_TARGET } from '../theme';

const THUMB = 20;
const STEP = 0.1;
const ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];

/** Runs on the UI thread. The slider library renders again for every value that it passes. */
export function OpacitySlider({ opacity }: { opacity: SharedValue<number> }) {
  const { colors } = useTheme();
  const [size, measured] = useSize();
  const travel = Math.max(1, (size?.width ?? 0) - THUMB);

  const follow = ({ x }: { x: number }) => {
    'worklet';
    opacity.set(clamp((x - THUMB / 2) / travel, 0, 1));
  };
  const pan = usePanGesture({ minDistance: 0, onBegin: follow, onUpdate: follow });
  const placed = useAnimatedStyle(() => ({ transform: [{ translateX: opacity.get() * travel }] }));

  return (
    <View
      accessible
      role="slider"
      aria-label="Opacity"
      accessibilityActions={ACTIONS}
      onAccessibilityAction={({ nativeEvent: { actionName } }) =>
        opacity.set(clamp(opacity.get() + (actionName === 'increment' ? STEP : -STEP), 0, 1))
      }
      style={styles.slider}
      {...measured}
    >
      <GestureDetector gesture={pan}>
        <View collapsable={false} style={styles.touch}>
          <View style={[styles.track, { backgroundColor: colors.outline }]} />
          <Animated.View style={[styles.thumb, { backgroundColor: colors.primary }, placed]} />
        </View>
      </GestureDetector>
    </View>
  );
}

const styles = StyleSheet.create({
  slider: { flex: 1, marginHorizontal: 12 },
  touch: { height: TOUCH_TARGET, justifyContent: 'center' },
  track: { height: 4, marginHorizontal: THUMB / 2, borderRadius: 2 },
  thumb: { position: 'absolute', width: THUMB, height: THUMB, borderRadius: THUMB / 2 },
});
