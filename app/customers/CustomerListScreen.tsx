import { useIsFocused } from '@react-navigation/native';
import type { StackScreenProps } from '@react-navigation/stack';
import { Keyboard, StyleSheet, View } from 'react-native';
import { FAB } from 'react-native-paper';
import { CustomerSearch } from './CustomerSearch';
import { Message } from '../components/Message';
import { type CustomerRoutes, useRootNavigation } from '../routes';
import { READING_WIDTH } from '../theme';

export function CustomerListScreen({
  navigation,
}: StackScreenProps<CustomerRoutes, 'CustomerList'>) {
  const root = useRootNavigation();
  return (
    <View style={styles.column}>
      <CustomerSearch
        isShown={useIsFocused()}
        onPick={({ id }) => {
          Keyboard.dismiss();
          navigation.navigate('CustomerDetail', { id });
        }}
        empty={
          <Message icon="account-multiple-outline" title="No customers yet. Add your first." />
        }
      />
      <FAB
        icon="plus"
        label="Add customer"
        style={styles.add}
        onPress={() => root.navigate('CustomerForm', {})}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  column: { flex: 1, alignSelf: 'center', width: '100%', maxWidth: READING_WIDTH, paddingTop: 12 },
  add: { position: 'absolute', right: 16, bottom: 16 },
});
