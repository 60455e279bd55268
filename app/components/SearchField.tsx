import { StyleSheet } from 'react-native';
import { Searchbar, type SearchbarProps, useTheme } from 'react-native-paper';
import { TOUCH_TARGET } from '../theme';

export function SearchField({ style, ...props }: SearchbarProps) {
  const { colors } = useTheme();
  return (
    <Searchbar
      accessibilityLabel="Search"
      role="searchbox"
      searchAccessibilityLabel="Find"
      clearAccessibilityLabel="Clear"
      autoCorrect={false}
      inputStyle={styles.input}
      style={[styles.search, { backgroundColor: colors.surfaceVariant }, style]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  search: { marginHorizontal: 16, marginBottom: 8, height: TOUCH_TARGET },
  input: { minHeight: TOUCH_TARGET },
});
