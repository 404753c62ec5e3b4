import { useLayoutEffect, useRef, useState } from 'react';
import type { View } from 'react-native';
import { memoise } from '@engine';
import { firstTry, nextTry, type FitSearch } from '@styles/typeFit';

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

const MOST_FITS_KEPT = 100;

/** How a card last fitted, and the heights that it then had. Each try draws the card, so this is tried first. */
const lastFitOf = memoise(
  (_subject: string): { search?: FitSearch; heights?: string } => ({}),
  MOST_FITS_KEPT
);

/** The type scale at which a card fits. Attach the refs to its frame and its three nested parts. */
export function useTypeFit({ subject, largest, reserved, length }: FitOptions) {
  const frameRef = useRef<View>(null);
  const allergensRef = useRef<View>(null);
  const rulesRef = useRef<View>(null);
  const wholeRef = useRef<View>(null);
  const measured = useRef({ frame: 0, allergens: 0 });
  const last = lastFitOf(`${largest} ${subject}`);
  const [search, setSearch] = useState(() => last.search ?? firstTry(largest, length));
  const [searchedFor, setSearchedFor] = useState(subject);

  if (searchedFor !== subject) {
    setSearchedFor(subject);
    setSearch(last.search ?? firstTry(largest, length));
  }

  useLayoutEffect(() => {
    const { frame, allergens } = (measured.current = {
      frame: heightOf(frameRef),
      allergens: heightOf(allergensRef),
    });
    if (frame === 0) return;
    const heights = {
      frame,
      allergens: allergens + reserved,
      rules: heightOf(rulesRef) + reserved,
      whole: heightOf(wholeRef) + (largest > 1 ? 0 : reserved),
    };
    const now = `${frame} ${heights.rules}`;
    const next =
      search !== last.search
        ? nextTry(search, heights)
        : now !== last.heights && firstTry(largest, length);
    if (next) setSearch(next);
    else Object.assign(last, { search, heights: now });
  }, [search, last, reserved, largest, length]);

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
