import { useDeferredValue, type ReactNode } from 'react';

/** For what lies below the first screen: it is drawn just after that has been painted. Never an allergen. */
export function AfterPaint({ children }: { children: ReactNode }) {
  return useDeferredValue(true, false) ? children : null;
}
