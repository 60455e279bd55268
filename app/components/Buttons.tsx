import type { PropsWithChildren } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import {
  type ButtonProps,
  type IconButtonProps,
  Button as PaperButton,
  IconButton as PaperIconButton,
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

/** One of a row of choices, or a switch. */
export function Toggle({ isOn, ...props }: Parameters<typeof Button>[0] & { isOn: boolean }) {
  return (
    <Button
      mode={isOn ? 'contained-tonal' : 'outlined'}
      compact
      accessibilityHint={isOn ? 'On' : 'Off'}
      contentStyle={styles.toggleContent}
      style={styles.toggle}
      {...props}
      icon={isOn ? 'check' : props.icon}
    />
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
  rowContent: { gap: 6, paddingHorizontal: 16, paddingBottom: 8 },
  toggle: { borderRadius: 8 },
  toggleContent: { minHeight: TOUCH_TARGET, minWidth: TOUCH_TARGET, paddingHorizontal: 4 },
});
