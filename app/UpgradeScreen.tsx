import { useEffect, useState } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { upgrade } from '../src/providers/store';
import { ProgressLine } from './components/Dialog';
import { Message } from './components/Message';
import { Screen } from './components/Screen';

/** A quick migration shows nothing. */
const QUIET_MS = 700;

export function UpgradeScreen() {
  const progress = useStore(upgrade);
  const [isSlow, setIsSlow] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setIsSlow(true), QUIET_MS);
    return () => clearTimeout(timer);
  }, []);

  if (!isSlow || !progress) return null;
  return (
    <Screen>
      <Message
        icon="database-sync"
        title="Updating the records"
        text="This happens once. It is safe to leave."
      >
        <View style={{ width: 280 }}>
          <ProgressLine progress={progress} />
        </View>
      </Message>
    </Screen>
  );
}
