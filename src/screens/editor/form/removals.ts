import { useState } from 'react';

/** Tells the form that a row was taken off, and how to put it back. */
export type OnRemoved = (name: string, undo: (() => unknown) | null) => void;

/** What the form's remove buttons took off. Undo goes back through them one by one. */
export function useRemovals() {
  const [stack, setStack] = useState<{ name: string; undo: () => unknown }[]>([]);
  const last = stack.at(-1);
  const onRemoved: OnRemoved = (name, undo) => {
    if (undo) setStack(earlier => [...earlier, { name, undo }]);
  };
  return {
    lastName: last?.name,
    onRemoved,
    undo: () => {
      last?.undo();
      setStack(stack.slice(0, -1));
    },
    forget: () => setStack([]),
  };
}
