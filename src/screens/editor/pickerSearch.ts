import { useRef, useState } from 'react';
import type { TextInput } from 'react-native';
import {
  choiceName,
  cleanLine,
  customNameSchema,
  nameKey,
  type Choice,
  type Problem,
} from '@engine';
import { useLeaveGuard } from '@hooks/useLeaveGuard';
import { useSetting } from '@hooks/useSettings';
import { tileOf, type Shelf } from './tiles';

export type PickerSearchOptions = {
  shelf: Shelf;
  choices: readonly Choice[];
  onAdd: (code: string | null, customName: string | null) => Problem | null;
  onType?: () => void;
};

/** A picker's search text and what becomes of it. Words that led to no pick are not lost unasked. */
export function usePickerSearch({ shelf, choices, onAdd, onType }: PickerSearchOptions) {
  const lang = useSetting('ownerLanguage');
  const input = useRef<TextInput>(null);
  const [typed, setTyped] = useState('');
  const [hasPicked, setPicked] = useState(false);
  const [isOffering, setOffering] = useState(false);
  const [problem, setProblem] = useState<string | null>();
  const query = cleanLine(typed);
  const isHeld = choices.some(choice => nameKey(choiceName(choice, lang)) === nameKey(query));
  const guard = useLeaveGuard(query !== '' && !hasPicked && !isHeld);

  const type = (text: string) => {
    setTyped(text);
    setPicked(false);
    setProblem(null);
    onType?.();
  };
  const clear = () => {
    input.current?.clear();
    type('');
  };
  const notePick = (refusal: Problem | null) => {
    setPicked(true);
    setProblem(refusal);
  };
  const cancel = () => {
    setOffering(false);
    guard.stay();
  };
  const add = (code: string | null) => {
    cancel();
    const fault = code === null && customNameSchema.safeParse(typed).error?.issues[0]?.message;
    const refusal = fault || onAdd(code, code === null ? query : null);
    if (refusal) setProblem(refusal);
    else clear();
  };
  const addTyped = () => (shelf.offer(query).length > 0 ? setOffering(true) : add(null));

  const offer = (isOffering || guard.isAsking) && {
    typed: query,
    matches: shelf.offer(query).map(code => tileOf(code, lang)),
    onAdd: add,
    onLeaveOut: guard.isAsking ? guard.leave : undefined,
    onCancel: cancel,
  };
  return { input, typed, query, problem, offer, type, clear, notePick, addTyped };
}
