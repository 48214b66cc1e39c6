import { useEffect, useEffectEvent } from 'react';
import { BackHandler, Keyboard } from 'react-native';

/** For what is drawn over the screens: puts the keyboard away and takes Android's Back. */
export function useOverlay(onBack: () => void): void {
  const back = useEffectEvent(onBack);
  useEffect(() => {
    Keyboard.dismiss();
    const listener = BackHandler.addEventListener('hardwareBackPress', () => {
      back();
      return true;
    });
    return () => listener.remove();
  }, []);
}
