import { useRef, useState } from 'react';
import type { TextInput } from 'react-native';
import {
  choiceName,
  cleanLine,
  customNameProblem,
  nameKey,
  type Choice,
  type Problem,
} from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import type { PickerSource } from './tiles';

export type PickerSearchOptions = {
  source: PickerSource;
  choices: readonly Choice[];
  onAdd: (code: string | null, customName: string | null) => Problem | null;
  onType?: () => void;
};

/** A picker's search text and what becomes of it. Words that led to no pick are not lost unasked. */
export function usePickerSearch({ source, choices, onAdd, onType }: PickerSearchOptions) {
  const lang = useSetting('ownerLanguage');
  const input = useRef<TextInput>(null);
  const [typed, setTyped] = useState('');
  const [hasPicked, setPicked] = useState(false);
  const [isOffering, setOffering] = useState(false);
  const [problem, setProblem] = useState<string | null>();
  const query = cleanLine(typed);
  const isHeld = choices.some(choice => nameKey(choiceName(choice, lang)) === nameKey(query));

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
  const add = (code: string | null) => {
    const fault = code === null && customNameProblem(query);
    const refusal = fault || onAdd(code, code === null ? query : null);
    if (refusal) setProblem(refusal);
    else clear();
  };
  const addTyped = () => (source.offer(query).length > 0 ? setOffering(true) : add(null));

  const dialog = {
    query,
    isOpen: isOffering,
    isUnused: query !== '' && !hasPicked && !isHeld,
    onAdd: add,
    onClose: () => setOffering(false),
  };
  return { input, typed, query, problem, dialog, type, clear, notePick, addTyped };
}
