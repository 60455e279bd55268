import { useEffect, useEffectEvent } from 'react';
import { useSeedLatest } from '../../src/providers/capture/hooks';
import { useServices } from '../../src/providers/context';
import { isDialogOpen, tell } from '../components/notices';
import { useRulerShutter } from '../measure/useRulerShutter';
import { useRootNavigation } from '../routes';

/** The one press, for Capture and the microscope's button. */
export function useShutter(isForSample: boolean) {
  const { capture, microscope } = useServices();
  const navigation = useRootNavigation();
  const photographRuler = useRulerShutter();
  useSeedLatest();

  async function takeSample() {
    const { id } = await capture.takeSample();
    // A second quick press finds the form open already.
    if (!navigation.isFocused()) return;
    // The form goes back to what is under it.
    navigation.navigate('Home', { screen: 'Samples' });
    navigation.navigate('SampleForm', { photoId: id });
  }

  function press() {
    if (photographRuler) return photographRuler();
    // A failure stays among the outcomes, which show it.
    (isForSample ? takeSample() : capture.takePhoto()).catch(() => {});
  }

  const onButton = useEffectEvent(() => {
    if (!isDialogOpen()) return press();
    capture.outcomes.feelMissed();
    tell('No photo was taken. Close this first, to see the live image.');
  });
  useEffect(() => microscope.onPress(() => onButton()), [microscope]);

  return press;
}
