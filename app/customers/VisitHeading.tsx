import { StyleSheet, View } from 'react-native';
import { Button } from '../components/Buttons';
import { LongText } from '../components/LongText';
import { DayTitle } from '../photos/GridHeadings';
import { useRootNavigation } from '../routes';
import { READING_WIDTH } from '../theme';

interface Props {
  customerId: string;
  day: string;
  today: string;
  note: string | undefined;
  hasPhotos: boolean;
  onEditNote: () => void;
}

export function VisitHeading({ customerId, day, today, note, hasPhotos, onEditNote }: Props) {
  const navigation = useRootNavigation();
  return (
    <View testID="visit" style={styles.visit}>
      <View style={styles.line}>
        <DayTitle day={day} today={today} style={styles.title} />
        <Button compact onPress={onEditNote}>
          {note ? 'Edit note' : 'Add note'}
        </Button>
        {hasPhotos && (
          <Button compact onPress={() => navigation.navigate('Report', { customerId, day })}>
            Report
          </Button>
        )}
      </View>
      {note && (
        <View style={styles.note}>
          <LongText key={day}>{note}</LongText>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  visit: { paddingLeft: 16, paddingRight: 8, paddingTop: 4 },
  line: { flexDirection: 'row', alignItems: 'center', gap: 4 },
  title: { flex: 1 },
  note: { paddingRight: 8, paddingBottom: 8, maxWidth: READING_WIDTH },
});
