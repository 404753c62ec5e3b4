import { useRef, useState } from 'react';
import type { TextInput } from 'react-native';
import { choiceName, cleanLine, customNameProblem, nameKey, type Choice } from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import { likelyMeant, type PickerSource } from './tiles';

export type PickerSearchOptions<T extends Choice> = {
  source: PickerSource<T>;
  choices: readonly T[];
  /** Why a choice cannot be picked, if it cannot. */
  refusalOf?: (choice: T) => string | null;
  /** Returns why the choice was not added, if it was not. */
  onAdd: (choice: T) => string | null;
};

/** A picker's search text and what becomes of it. Words that led to no pick are not lost unasked. */
export function usePickerSearch<T extends Choice>(options: PickerSearchOptions<T>) {
  const { source, choices, refusalOf, onAdd } = options;
  const lang = useSetting('ownerLanguage');
  const input = useRef<TextInput>(null);
  const [typed, setTyped] = useState('');
  const [hasPicked, setPicked] = useState(false);
  const [isOffering, setOffering] = useState(false);
  const [problem, setProblem] = useState<string | null>(null);
  const query = cleanLine(typed);
  const found = source.search(query, lang);
  const ownWords = source.choiceOf(null, query);
  const refusal = (query && refusalOf?.(ownWords)) || null;
  const isHeld = choices.some(choice => nameKey(choiceName(choice, lang)) === nameKey(query));

  const type = (text: string) => {
    setTyped(text);
    setPicked(false);
    setProblem(null);
  };
  const clear = () => {
    input.current?.clear();
    type('');
  };
  const notePick = (fault: string | null) => {
    setPicked(true);
    setProblem(fault);
  };
  const add = (code: string | null) => {
    const invalid = code === null && customNameProblem(query);
    const fault = invalid || onAdd(code === null ? ownWords : source.choiceOf(code, null));
    if (fault) setProblem(fault);
    else clear();
  };
  const available = (codes: string[]) =>
    codes.filter(code => !refusalOf?.(source.choiceOf(code, null)));
  const same = () => available(source.offer(query, lang));
  const addTyped = () => (same().length > 0 ? setOffering(true) : add(null));

  const dialog = {
    query,
    isOpen: isOffering,
    isUnused: query !== '' && !hasPicked && !isHeld && !refusal,
    same,
    near: () => available(likelyMeant(query, found, lang)),
    onAdd: add,
    onClose: () => setOffering(false),
  };
  return { input, typed, query, found, refusal, problem, dialog, type, clear, notePick, addTyped };
}
