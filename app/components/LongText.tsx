import { useState } from 'react';
import { Pressable, StyleSheet } from 'react-native';
import { Text, useTheme } from 'react-native-paper';
import { TOUCH_TARGET } from '../theme';
import { singleTap } from './TapShield';

const LINES = 2;
const SHORT_LENGTH = 80;

/** Shows its first lines, and the rest on a tap. */
export function LongText({ children }: { children: string }) {
  const { colors } = useTheme();
  const [isOpen, setIsOpen] = useState(false);
  if (children.length <= SHORT_LENGTH && children.split('\n').length <= LINES) {
    return <Text>{children}</Text>;
  }
  return (
    <Pressable
      role="button"
      aria-expanded={isOpen}
      onPress={singleTap(() => setIsOpen(!isOpen))}
      style={({ pressed }) => [styles.target, pressed && styles.pressed]}
    >
      <Text numberOfLines={isOpen ? undefined : LINES}>{children}</Text>
      <Text variant="labelLarge" style={{ color: colors.primary }}>
        {isOpen ? 'Less' : 'More'}
      </Text>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  target: { minHeight: TOUCH_TARGET },
  pressed: { opacity: 0.6 },
});
