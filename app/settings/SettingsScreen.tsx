import { ScrollView } from 'react-native';
import { NoticeBar } from '../components/NoticeBar';
import { BackupSections } from './backup/BackupSections';
import { CrashReportsRow } from './CrashReportsRow';
import { ResolutionRow } from './ResolutionRow';

export function SettingsScreen() {
  return (
    <>
      <ScrollView keyboardShouldPersistTaps="handled">
        <ResolutionRow />
        <BackupSections />
        <CrashReportsRow />
      </ScrollView>
      <NoticeBar />
    </>
  );
}
