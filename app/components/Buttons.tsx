import type { PropsWithChildren } from 'react';
import {
  Pressable,
  ScrollView,
  type StyleProp,
  StyleSheet,
  Text,
  View,
  type ViewStyle,
} from 'react-native';
import {
  type ButtonProps,
  Icon,
  type IconButtonProps,
  Button as PaperButton,
  IconButton as PaperIconButton,
  useTheme,
} from 'react-native-paper';
import { BAR_FONT_SCALE, TOUCH_TARGET } from '../theme';
import { singleTap } from './TapShield';

// Paper's own buttons are 40 dp high, and would read an icon's glyph as part of their name.

export function Button({ children, onPress, ...props }: ButtonProps & { children: string }) {
  return (
    <PaperButton
      accessibilityLabel={children}
      maxFontSizeMultiplier={BAR_FONT_SCALE}
      contentStyle={styles.content}
      onPress={singleTap(onPress)}
      {...props}
    >
      {children}
    </PaperButton>
  );
}

interface IconProps extends IconButtonProps {
  label: string;
  /** Every tap counts, however quick. */
  repeats?: boolean;
}

export function IconButton({ label, repeats, onPress, ...props }: IconProps) {
  return (
    <PaperIconButton
      accessibilityLabel={label}
      style={styles.icon}
      onPress={repeats ? onPress : singleTap(onPress)}
      {...props}
    />
  );
}

interface ToggleProps extends Pick<
  ButtonProps,
  'accessibilityLabel' | 'accessibilityHint' | 'disabled' | 'onPress'
> {
  isOn: boolean;
  /** Where the tick means something other than being on. */
  isTicked?: boolean;
  icon?: string;
  style?: StyleProp<ViewStyle>;
  children: string;
}

/** One of a row of choices, or a switch. Its target is taller than its outline. */
export function Toggle({
  isOn,
  isTicked = isOn,
  icon,
  onPress,
  style,
  children,
  ...props
}: ToggleProps) {
  const { colors, fonts } = useTheme();
  const enabledColor = isOn ? colors.onSecondaryContainer : colors.onSurfaceVariant;
  const color = props.disabled ? colors.onSurfaceDisabled : enabledColor;
  const source = isTicked ? 'check' : icon;
  return (
    <Pressable
      role="button"
      accessibilityLabel={children}
      aria-selected={isOn}
      onPress={singleTap(onPress)}
      style={({ pressed }) => [styles.target, pressed && styles.pressed, style]}
      {...props}
    >
      <View
        style={[
          styles.chip,
          isOn
            ? { backgroundColor: colors.secondaryContainer, borderColor: colors.secondaryContainer }
            : { borderColor: props.disabled ? color : colors.outline },
        ]}
      >
        {source && <Icon source={source} size={16} color={color} />}
        <Text
          maxFontSizeMultiplier={BAR_FONT_SCALE}
          style={[fonts.labelLarge, styles.label, { color }]}
        >
          {children}
        </Text>
      </View>
    </Pressable>
  );
}

export function ToggleRow({ children }: PropsWithChildren) {
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="handled"
      showsHorizontalScrollIndicator={false}
      style={styles.row}
      contentContainerStyle={styles.rowContent}
    >
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { minHeight: TOUCH_TARGET },
  icon: { width: TOUCH_TARGET, height: TOUCH_TARGET, borderRadius: TOUCH_TARGET / 2, margin: 0 },
  row: { flexGrow: 0, flexShrink: 0 },
  rowContent: { gap: 6, paddingHorizontal: 12 },
  target: { minHeight: TOUCH_TARGET, minWidth: TOUCH_TARGET, justifyContent: 'center' },
  pressed: { opacity: 0.6 },
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 4,
    minHeight: 36,
    paddingHorizontal: 9,
    borderWidth: 1,
    borderRadius: 8,
  },
  label: { flexShrink: 1 },
});
