import type { PropsWithChildren } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { Switch, Text, useTheme } from 'react-native-paper';
import { singleTap } from './TapShield';

export function Section({ title, children }: PropsWithChildren<{ title: string }>) {
  const { colors } = useTheme();
  return (
    <View>
      <Text role="heading" variant="titleSmall" style={[styles.heading, { color: colors.primary }]}>
        {title}
      </Text>
      {children}
    </View>
  );
}

interface SwitchProps {
  title: string;
  detail?: string;
  isOn: boolean;
  onChange: (isOn: boolean) => void;
}

/** The whole row can be tapped, and the switch carries its name. */
export function SwitchRow({ title, detail, isOn, onChange }: SwitchProps) {
  const { colors } = useTheme();
  return (
    <View style={styles.row}>
      <Pressable
        accessible={false}
        tabIndex={-1}
        onPress={singleTap(() => onChange(!isOn))}
        style={({ pressed }) => [styles.words, pressed && styles.pressed]}
      >
        <Text variant="bodyLarge">{title}</Text>
        {detail && (
          <Text variant="bodyMedium" style={{ color: colors.onSurfaceVariant }}>
            {detail}
          </Text>
        )}
      </Pressable>
      <Switch accessibilityLabel={title} hitSlop={12} value={isOn} onValueChange={onChange} />
    </View>
  );
}

const styles = StyleSheet.create({
  heading: { paddingHorizontal: 24, paddingTop: 20, paddingBottom: 4 },
  row: { flexDirection: 'row', alignItems: 'center', paddingHorizontal: 24 },
  words: {
    flex: 1,
    minHeight: 56,
    justifyContent: 'center',
    paddingVertical: 12,
    paddingRight: 16,
  },
  pressed: { opacity: 0.6 },
});
