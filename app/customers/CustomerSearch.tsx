import type { FlashListRef } from '@shopify/flash-list';
import { type ReactElement, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Searchbar, useTheme } from 'react-native-paper';
import { customerLabel, visitsLabel } from '../../src/helpers/labels';
import { useCustomers } from '../../src/providers/records/customerHooks';
import type { Customer } from '../../src/types/records';
import { Message } from '../components/Message';
import { PagedList } from '../components/PagedList';
import { Row } from '../components/Row';

interface Props {
  isShown: boolean;
  onPick: (customer: Customer) => void;
  /** Shown above the customers until something is typed. */
  header?: ReactElement;
  empty: ReactElement;
}

export function CustomerSearch({ isShown, onPick, header, empty }: Props) {
  const { colors } = useTheme();
  const [text, setText] = useState('');
  const list = useRef<FlashListRef<Customer>>(null);
  const customers = useCustomers(text, isShown);
  const isSearching = text.trim() !== '';

  function search(typed: string) {
    setText(typed);
    list.current?.scrollToOffset({ offset: 0, animated: false });
  }

  return (
    <>
      <Searchbar
        accessibilityLabel="Search"
        role="searchbox"
        placeholder="Name or phone"
        searchAccessibilityLabel="Find"
        clearAccessibilityLabel="Clear"
        autoCorrect={false}
        value={text}
        onChangeText={search}
        style={[styles.search, { backgroundColor: colors.surfaceVariant }]}
      />
      <PagedList
        ref={list}
        query={customers}
        data={customers.data}
        contentContainerStyle={styles.list}
        renderItem={({ item }) => (
          <Row
            testID="customer"
            title={customerLabel(item)}
            detail={visitsLabel(item)}
            onPress={() => onPick(item)}
          />
        )}
        ListHeaderComponent={isSearching ? null : header}
        ListEmptyComponent={
          isSearching ? (
            <Message
              icon="magnify"
              title="No matches"
              text="Try part of the name or phone number."
            />
          ) : customers.isPlaceholderData ? null : (
            empty
          )
        }
      />
    </>
  );
}

const styles = StyleSheet.create({
  search: { marginHorizontal: 16, marginBottom: 8 },
  // Room for a floating button.
  list: { paddingBottom: 88 },
});
