import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { Button } from '../components/Buttons';
import { BAR_FONT_SCALE } from '../theme';

/** Stands in for the customer and sites, which a sample's photo does not get. */
export function SampleRequest({ onCancel }: { onCancel: () => void }) {
  return (
    <View style={styles.row}>
      <View style={styles.words}>
        <Text variant="titleMedium" maxFontSizeMultiplier={BAR_FONT_SCALE}>
          Capture the new sample
        </Text>
        <Text maxFontSizeMultiplier={BAR_FONT_SCALE}>Its photo goes to Unassigned.</Text>
      </View>
      <Button onPress={onCancel}>Cancel</Button>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  words: { flex: 1, marginLeft: 4 },
});
