import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../components/Buttons';
import { TextField } from '../../components/fields';
import type { useAccessForm } from './useAccessForm';

export function AccessFields({ control, save }: ReturnType<typeof useAccessForm>) {
  const [isKeyShown, setIsKeyShown] = useState(false);
  const shared = {
    control,
    autoCapitalize: 'none',
    autoCorrect: false,
    onBlur: () => void save(),
  } as const;
  return (
    <View style={styles.fields}>
      <TextField {...shared} name="address" label="Server address" inputMode="url" />
      <View style={styles.row}>
        <View style={styles.fill}>
          <TextField
            {...shared}
            name="key"
            label="Access key"
            secureTextEntry={!isKeyShown}
            // Keeps the keyboard from learning the key.
            keyboardType={isKeyShown ? 'visible-password' : 'default'}
          />
        </View>
        <View style={styles.eye}>
          <IconButton
            icon={isKeyShown ? 'eye-off' : 'eye'}
            label={isKeyShown ? 'Hide the key' : 'Show the key'}
            onPress={() => setIsKeyShown(!isKeyShown)}
          />
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  fields: { paddingHorizontal: 24, paddingBottom: 8, gap: 8 },
  row: { flexDirection: 'row', gap: 4 },
  fill: { flex: 1 },
  eye: { paddingTop: 10 },
});
