import { useEffect, useEffectEvent } from 'react';
import { BackHandler } from 'react-native';

/** While active it takes Android's Back. The one that became active last comes first. */
export function useBack(isActive: boolean, onBack: () => void): void {
  const goBack = useEffectEvent(onBack);
  useEffect(() => {
    if (!isActive) return;
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
      goBack();
      return true;
    });
    return () => subscription.remove();
  }, [isActive]);
}
