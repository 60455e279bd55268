import { View } from 'react-native';
import { useLacksSecondCopy } from '../../../src/providers/backup/hooks';
import { useServices } from '../../../src/providers/context';
import { useSnapshot } from '../../../src/providers/records/queries';
import { Section } from '../../components/SettingRows';
import { CloudSection } from './CloudSection';
import { FolderSection } from './FolderSection';
import { OutcomeDialog } from './OutcomeDialog';
import { Line } from './parts';

export function BackupSections({ onPlaced }: { onPlaced: (top: number) => void }) {
  const { data: access } = useSnapshot(useServices().backup.readAccess);
  const lacksSecondCopy = useLacksSecondCopy();
  if (!access) return null;
  return (
    <View onLayout={({ nativeEvent }) => onPlaced(nativeEvent.layout.y)}>
      <Section title="Backup to a folder">
        {lacksSecondCopy && (
          <Line isProblem>
            Some photos have had no second copy for over a week. Losing this device would lose them.
          </Line>
        )}
        <FolderSection />
      </Section>
      <Section title="Backup to a server">
        <CloudSection stored={access} />
      </Section>
      <OutcomeDialog />
    </View>
  );
}
