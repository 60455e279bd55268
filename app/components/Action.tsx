import { type StyleProp, StyleSheet, type ViewStyle } from 'react-native';
import { Icon, Text, TouchableRipple, useTheme } from 'react-native-paper';
import { BAR_FONT_SCALE } from '../theme';
import { singleTap } from './TapShield';

interface Props {
  icon: string;
  label: string;
  /** The accessible name, where the label alone would not do. */
  name?: string;
  disabled?: boolean;
  onPress: () => void;
  style?: StyleProp<ViewStyle>;
}

/** An icon over its label, for a row of actions. */
export function Action({ icon, label, name = label, style, onPress, ...props }: Props) {
  const { colors } = useTheme();
  const color = props.disabled ? colors.onSurfaceDisabled : colors.primary;
  return (
    <TouchableRipple
      borderless
      role="button"
      aria-label={name}
      style={[styles.action, style]}
      onPress={singleTap(onPress)}
      {...props}
    >
      <>
        <Icon source={icon} size={24} color={color} />
        <Text
          variant="labelMedium"
          maxFontSizeMultiplier={BAR_FONT_SCALE}
          style={[styles.label, { color }]}
        >
          {label}
        </Text>
      </>
    </TouchableRipple>
  );
}

const styles = StyleSheet.create({
  action: {
    flexGrow: 1,
    flexShrink: 1,
    alignItems: 'center',
    gap: 2,
    minHeight: 56,
    paddingVertical: 8,
    borderRadius: 12,
  },
  label: { textAlign: 'center' },
});
