import { useNavigation, usePreventRemove, type NavigationAction } from '@react-navigation/native';
import { useState } from 'react';

/** Holds back every way of leaving the route (button, gesture, Back key) until it is confirmed. */
export function useLeaveGuard(isActive: boolean, mayPass?: (action: NavigationAction) => boolean) {
  const navigation = useNavigation();
  const [held, setHeld] = useState<NavigationAction | null>(null);
  usePreventRemove(isActive, ({ data: { action } }) =>
    mayPass?.(action) ? navigation.dispatch(action) : setHeld(action)
  );
  return {
    isAsking: held !== null,
    stay: () => setHeld(null),
    leave: () => {
      setHeld(null);
      if (held) navigation.dispatch(held);
    },
  };
}
