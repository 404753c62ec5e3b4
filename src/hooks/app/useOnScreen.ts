import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { onForegroundChange } from '@device/foreground';
import { holdScreenBright } from '@device/screen';
import { askBeforeUnload } from '@device/unload';

/** Keeps the screen awake and bright while this route is focused and the app is in front. */
export function useBrightScreen() {
  useFocusEffect(
    useCallback(() => {
      let release = holdScreenBright();
      const stopListening = onForegroundChange(isInFront => {
        release();
        if (isInFront) release = holdScreenBright();
      });
      return () => {
        stopListening();
        release();
      };
    }, [])
  );
}

/** In a browser, asks before a reload or a closed tab loses what was typed. */
export function useUnloadGuard(hasChanges: boolean) {
  useFocusEffect(useCallback(() => (hasChanges ? askBeforeUnload() : undefined), [hasChanges]));
}
