import { useLayoutEffect, useRef, useState } from 'react';
import type { View } from 'react-native';
import { firstTry, nextTry } from '@styles/typeFit';

export type FitOptions = {
  /** A new search begins when this changes. */
  subject: string;
  largest: number;
  /** What covers the foot of a card that scrolls. */
  reserved: number;
  length: Parameters<typeof firstTry>[1];
};

/** Read within the layout effect, so that no trial size is ever painted. */
function heightOf({ current }: { current: View | null }): number {
  return (current as { offsetHeight?: number } | null)?.offsetHeight ?? 0;
}

/** The type scale at which a card fits. Attach the refs to its frame and its three nested parts. */
export function useTypeFit({ subject, largest, reserved, length }: FitOptions) {
  const frameRef = useRef<View>(null);
  const allergensRef = useRef<View>(null);
  const rulesRef = useRef<View>(null);
  const wholeRef = useRef<View>(null);
  const measured = useRef({ frame: 0, allergens: 0 });
  const [search, setSearch] = useState(() => firstTry(largest, length));
  const [searchedFor, setSearchedFor] = useState(subject);

  if (searchedFor !== subject) {
    setSearchedFor(subject);
    setSearch(firstTry(largest, length));
  }

  useLayoutEffect(() => {
    const { frame, allergens } = (measured.current = {
      frame: heightOf(frameRef),
      allergens: heightOf(allergensRef),
    });
    if (frame === 0) return;
    const next = nextTry(search, {
      frame,
      allergens: allergens + reserved,
      rules: heightOf(rulesRef) + reserved,
      whole: heightOf(wholeRef) + (largest > 1 ? 0 : reserved),
    });
    if (next) setSearch(next);
  }, [search, searchedFor, reserved, largest]);

  // A font has loaded, or the window has changed. The event may report a trial size, so measure.
  const onLayout = () => {
    const frame = heightOf(frameRef);
    const { current } = measured;
    const hasChanged = frame !== current.frame || heightOf(allergensRef) !== current.allergens;
    if (frame > 0 && hasChanged) setSearch(firstTry(largest, length));
  };

  const { scale, brevity } = search;
  return { scale, brevity, frameRef, allergensRef, rulesRef, wholeRef, onLayout };
}
