import { type NavigationAction, useNavigation, usePreventRemove } from '@react-navigation/native';
import { type PropsWithChildren, useEffect, useEffectEvent, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { READING_WIDTH } from '../theme';
import { Button } from './Buttons';
import { DiscardDialog } from './DiscardDialog';
import { NoticeBar } from './NoticeBar';
import { Screen } from './Screen';
import { TopBar } from './TopBar';

interface Props {
  title: string;
  isDirty: boolean;
  saving: { isPending: boolean; isSuccess: boolean };
  onSave: () => void;
  /** Leaves the form, after a save. */
  onSaved: () => void;
}

/** A screen of fields with Save. Nothing typed is lost without a question. */
export function FormScreen(props: PropsWithChildren<Props>) {
  const { title, isDirty, saving, onSave, children } = props;
  const navigation = useNavigation();
  const [leaving, setLeaving] = useState<NavigationAction | null>(null);
  usePreventRemove(isDirty && !saving.isSuccess, ({ data }) => setLeaving(data.action));

  // An effect, so that the guard above has let go first.
  const onSaved = useEffectEvent(props.onSaved);
  useEffect(() => void (saving.isSuccess && onSaved()), [saving.isSuccess]);

  return (
    <Screen>
      <View style={styles.column}>
        <TopBar title={title} onBack={navigation.goBack}>
          <Button
            mode="contained"
            style={styles.save}
            disabled={saving.isPending || saving.isSuccess}
            onPress={onSave}
          >
            Save
          </Button>
        </TopBar>
        <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.fields}>
          {children}
        </ScrollView>
      </View>
      <NoticeBar />
      {leaving && (
        <DiscardDialog
          onKeep={() => setLeaving(null)}
          onDiscard={() => navigation.dispatch(leaving)}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  column: { flex: 1, alignSelf: 'center', width: '100%', maxWidth: READING_WIDTH },
  save: { marginRight: 12 },
  fields: { padding: 16, gap: 16 },
});
