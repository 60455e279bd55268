import { type Control, type FieldValues, type Path, useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { HelperText, Text, TextInput, type TextInputProps, useTheme } from 'react-native-paper';
import PickerSelect from 'react-native-picker-select';
import { BAR_FONT_SCALE } from '../theme';

interface TextFieldProps<Draft extends FieldValues, Fields> extends Omit<TextInputProps, 'label'> {
  control: Control<Draft, unknown, Fields>;
  name: Path<Draft>;
  label: string;
  onNext?: () => void;
}

/** No `maxLength`: it would cut a paste short without a word. */
export function TextField<Draft extends FieldValues, Fields>(props: TextFieldProps<Draft, Fields>) {
  const { control, name, label, onNext, style, ...input } = props;
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController({ control, name });
  return (
    <View>
      <TextInput
        ref={ref}
        mode="outlined"
        label={label}
        accessibilityLabel={label}
        // The phone's autofill holds its owner's details, not a customer's.
        autoComplete="off"
        importantForAutofill="no"
        value={value}
        error={error !== undefined}
        onChangeText={onChange}
        onBlur={onBlur}
        style={[input.multiline && styles.paragraphs, style]}
        {...(onNext && { enterKeyHint: 'next', submitBehavior: 'submit', onSubmitEditing: onNext })}
        {...input}
      />
      {error && (
        <HelperText type="error" role="alert">
          {error.message}
        </HelperText>
      )}
    </View>
  );
}

const NO_PLACEHOLDER = {};

interface PickerProps {
  label: string;
  /** Must hold `value`: the library would otherwise pick the first. */
  items: { value: string; label: string }[];
  value: string;
  onChange: (value: string) => void;
}

export function PickerField({ label, items, value, onChange }: PickerProps) {
  const { colors, roundness } = useTheme();
  const text = { color: colors.onSurface, backgroundColor: colors.background };
  return (
    <View style={[styles.outline, { borderColor: colors.outline, borderRadius: roundness }]}>
      <PickerSelect
        items={items}
        placeholder={NO_PLACEHOLDER}
        value={value}
        onValueChange={onChange}
        pickerProps={{
          // The dialog mode has open crash reports on the New Architecture.
          mode: 'dropdown',
          accessibilityLabel: label,
          dropdownIconColor: colors.onSurfaceVariant,
        }}
        style={{ inputAndroid: { color: text.color }, inputWeb: { ...text, ...styles.webSelect } }}
      />
      <Text
        variant="bodySmall"
        maxFontSizeMultiplier={BAR_FONT_SCALE}
        aria-hidden
        style={[styles.label, text, { color: colors.onSurfaceVariant }]}
      >
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  paragraphs: { minHeight: 120 },
  outline: { borderWidth: 1, marginTop: 6, padding: 2, paddingTop: 6 },
  label: { position: 'absolute', top: -10, left: 10, paddingHorizontal: 4 },
  webSelect: { height: 48, marginHorizontal: 9, borderWidth: 0, fontSize: 16 },
});
