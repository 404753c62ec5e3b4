import { useWatch, type UseFormReturn } from 'react-hook-form';
import { choiceKey, LIMITS, type Problem } from '@engine';
import type { CardForm } from './defaults';
import { useEditor, type RemovedChoices } from './editorSession';

const LISTS = ['allergens', 'safeFoods'] as const;

export type ListName = (typeof LISTS)[number];
type Item<Name extends ListName> = CardForm[Name][number];

const TOO_MANY = { allergens: 'tooManyAllergens', safeFoods: 'tooManyFoods' } as const;

function listEdits<Name extends ListName>(
  form: UseFormReturn<CardForm>,
  name: Name,
  removed: RemovedChoices
) {
  const read = (): Item<Name>[] => form.getValues()[name];
  const placeOf = (key: string) => read().findIndex(held => choiceKey(held) === key);
  const write = (list: Item<Name>[]) => {
    form.setValue<ListName>(name, list as CardForm[Name], { shouldDirty: true });
    // Either list can cure a conflict, so a failed save's messages are renewed for both.
    const faulty = LISTS.filter(list => form.getFieldState(list).invalid);
    if (faulty.length > 0) void form.trigger(faulty);
  };

  /** Returns why the choice was not added, if it was not. */
  const add = (choice: Item<Name>, at = read().length): Problem | null => {
    if (placeOf(choiceKey(choice)) >= 0) return 'duplicate';
    if (read().length >= LIMITS[name]) return TOO_MANY[name];
    write([...read().slice(0, at), choice, ...read().slice(at)]);
    return null;
  };

  /** Returns how to undo it, or null if the list did not hold it. */
  const remove = (key: string) => {
    const at = placeOf(key);
    const choice = read()[at];
    if (!choice) return null;
    (removed[name] as Item<Name>[]).push(choice);
    write(read().filter((_held, place) => place !== at));
    return () => add(choice, at);
  };

  const update = (key: string, change: (choice: Item<Name>) => Item<Name>) =>
    write(read().map(held => (choiceKey(held) === key ? change(held) : held)));

  return { read, write, add, remove, update };
}

export type ListEdits<Name extends ListName> = ReturnType<typeof listEdits<Name>>;

export function useChoiceList<Name extends ListName>(name: Name) {
  const { form, removed } = useEditor();
  const choices = useWatch({ control: form.control, name }) as CardForm[Name];
  return { choices, edits: listEdits(form, name, removed) };
}
