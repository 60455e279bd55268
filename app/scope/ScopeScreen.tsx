import type { BottomTabScreenProps } from '@react-navigation/bottom-tabs';
import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useCalibrating } from '../../src/providers/calibration/hooks';
import { useServices } from '../../src/providers/context';
import { NoticeBar } from '../components/NoticeBar';
import { useIsLandscape } from '../components/Screen';
import { MoveDialog } from '../photos/MoveDialog';
import type { TabRoutes } from '../routes';
import { CaptureToast, TOAST_HEIGHT } from './CaptureToast';
import { MissedPhotos } from './MissedPhotos';
import { RunOffer } from './RunOffer';
import { SampleRequest } from './SampleRequest';
import { ShutterRow } from './ShutterRow';
import { Stage } from './Stage';
import { useShutter } from './useShutter';
import { VisitControls } from './VisitControls';
import { ZoomControl } from './ZoomControl';

const SIDE_PANEL_WIDTH = 290;

export function ScopeScreen({ navigation, route }: BottomTabScreenProps<TabRoutes, 'Scope'>) {
  const { microscope } = useServices();
  const isLandscape = useIsLandscape();
  const isForSample = route.params?.forSample === true;
  const { isAwaitingRuler } = useCalibrating();
  const press = useShutter(isForSample);
  // Held here, since a rotation moves the toast.
  const [assigning, setAssigning] = useState<string | null>(null);
  const closePicker = () => setAssigning(null);

  useFocusEffect(
    useCallback(() => {
      microscope.setScopeShown(true);
      return () => {
        microscope.setScopeShown(false);
        navigation.setParams({ forSample: false });
      };
    }, [microscope, navigation]),
  );

  const toast = <CaptureToast isAssigning={assigning !== null} onAssign={setAssigning} />;

  // One tree for both orientations: remounting the preview would restart the stream.
  return (
    <View style={[styles.fill, isLandscape && styles.sideBySide]}>
      <Stage
        showsSite={!isForSample && !isAwaitingRuler}
        spareHeight={isLandscape ? 0 : TOAST_HEIGHT}
      >
        <MissedPhotos />
        <NoticeBar />
        <RunOffer />
        {!isLandscape && toast}
      </Stage>
      <View style={isLandscape && styles.sidePanel}>
        {isLandscape && <View style={styles.toastPlace}>{toast}</View>}
        {/* The chip's picker is a child of this, which would swallow its first tap after typing. */}
        <ScrollView
          keyboardShouldPersistTaps="handled"
          style={styles.scroller}
          contentContainerStyle={styles.controls}
        >
          {isForSample ? (
            <SampleRequest onCancel={() => navigation.navigate('Samples')} />
          ) : (
            <VisitControls />
          )}
          <ZoomControl />
        </ScrollView>
        <ShutterRow onCapture={press} />
      </View>
      {assigning !== null && (
        <MoveDialog
          title="Assign photo to"
          ids={[assigning]}
          onMoved={closePicker}
          onDismiss={closePicker}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  sideBySide: { flexDirection: 'row' },
  sidePanel: { width: SIDE_PANEL_WIDTH },
  toastPlace: { flexGrow: 1, justifyContent: 'flex-end' },
  scroller: { flexGrow: 0 },
  controls: { paddingHorizontal: 12, paddingTop: 4, gap: 3 },
});
