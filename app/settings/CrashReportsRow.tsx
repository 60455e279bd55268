import { useServices } from '../../src/providers/context';
import { useSetting } from '../../src/providers/settings/hooks';
import { SwitchRow } from '../components/SettingRows';

export function CrashReportsRow() {
  const { crashReports, settings } = useServices();
  const isOn = useSetting('sendsCrashReports');
  if (!crashReports.isAvailable) return null;
  return (
    <SwitchRow
      title="Send crash reports"
      detail="They name the fault and the microscope’s model, never a photo or a customer"
      isOn={isOn}
      onChange={(sendsCrashReports) => settings.update({ sendsCrashReports })}
    />
  );
}
