import { FlashList } from '@shopify/flash-list';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { licenceNotices } from '../../src/providers/about/about';
import { Dialog, DialogText } from '../components/Dialog';
import { NoticeBar } from '../components/NoticeBar';
import { Row } from '../components/Row';
import { Screen } from '../components/Screen';
import { TopBar } from '../components/TopBar';
import type { RootProps } from '../routes';
import { READING_WIDTH } from '../theme';

export function LicencesScreen({ navigation }: RootProps<'Licences'>) {
  const [text, setText] = useState<string | null>(null);
  return (
    <Screen>
      <View style={styles.column}>
        <TopBar title="Licence notices" onBack={navigation.goBack} />
        <FlashList
          data={licenceNotices()}
          renderItem={({ item }) => <Row title={item.title} onPress={() => setText(item.text)} />}
        />
      </View>
      <NoticeBar />
      {text && (
        <Dialog isTall title="Licence" dismissLabel="Close" onDismiss={() => setText(null)}>
          <DialogText>{text}</DialogText>
        </Dialog>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  column: { flex: 1, alignSelf: 'center', width: '100%', maxWidth: READING_WIDTH },
});
