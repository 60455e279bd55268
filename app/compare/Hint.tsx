import { StyleSheet } from 'react-native';
import { Text, useTheme } from 'react-native-paper';
import { BAR_FONT_SCALE } from '../theme';

/** A quiet line under the panes: what to do next, or why an action is off. */
export function Hint({ children }: { children: string }) {
  const { colors } = useTheme();
  return (
    <Text
      aria-live="polite"
      variant="bodySmall"
      maxFontSizeMultiplier={BAR_FONT_SCALE}
      style={[styles.hint, { color: colors.onSurfaceVariant }]}
    >
      {children}
    </Text>
  );
}

const styles = StyleSheet.create({
  hint: { textAlign: 'center', paddingHorizontal: 8, paddingVertical: 6 },
});
