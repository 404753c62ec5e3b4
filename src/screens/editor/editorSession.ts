import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import { createContext, use, useState } from 'react';
import { useForm, type Resolver, useFormState, type UseFormReturn } from 'react-hook-form';
import { choiceKey, matchLanguage, nameKey, understatedBy, type Card } from '@engine';
import { useAllCards } from '@hooks/cards/useCards';
import { useSetting } from '@hooks/app/useSettings';
import { useTask } from '@hooks/app/useTask';
import type { RootRoutes } from '@navigation/routes';
import { cardEdits } from '@stores/cardEdits';
import { showIn } from '@stores/settings';
import { startingValues, type CardForm } from './defaults';

const checkForm: Resolver<CardForm> = async (...form) => {
  const { savableSchema } = await import('@engine/schemas');
  return standardSchemaResolver(savableSchema)(...form);
};

type Editor = {
  form: UseFormReturn<CardForm>;
  isNew: boolean;
  /** A sync has changed or deleted the card since the editor opened. */
  isOvertaken: boolean;
  hasFailed: boolean;
  save: () => void;
};

export const EditorContext = createContext<Editor | null>(null);

export function useEditor(): Editor {
  const editor = use(EditorContext);
  if (!editor) throw new Error('An editor route was drawn outside the editor');
  return editor;
}

/** The allergens that this save added or made stricter, and the holder's cards that understate any. */
function spreadOf(saved: Card, before: CardForm, cards: Card[]) {
  const raised = new Set(understatedBy(before, saved.allergens).map(choiceKey));
  const added = saved.allergens.filter(allergen => raised.has(choiceKey(allergen)));
  const holder = nameKey(saved.holderName);
  const others = cards.filter(
    card =>
      card.id !== saved.id &&
      card.conflictOf === null &&
      nameKey(card.holderName) === holder &&
      understatedBy(card, added).length > 0
  );
  return others.length > 0
    ? { savedId: saved.id, holderName: saved.holderName, added, others }
    : null;
}

export function useEditorSession(
  { cardId, copyOf }: RootRoutes['Editor'],
  onSaved: (id: string) => void
) {
  const cards = useAllCards();
  const cardLanguage = useSetting('defaultCardLanguage');
  const current = cards.find(card => card.id === cardId);
  const [opened] = useState(current);
  const [before] = useState(() =>
    startingValues(current ?? cards.find(card => card.id === copyOf), cardLanguage)
  );
  const form = useForm<CardForm>({
    defaultValues: before,
    resolver: checkForm,
    mode: 'onChange',
  });
  const { isDirty } = useFormState({ control: form.control });
  const { runOnce, failure } = useTask();
  const [spread, setSpread] = useState<ReturnType<typeof spreadOf>>(null);

  async function store(content: CardForm) {
    const card = await (opened ? cardEdits.save(opened, content) : cardEdits.add(content));
    if (content.primaryLanguage !== before.primaryLanguage) {
      showIn([card.id], matchLanguage(content.primaryLanguage));
    }
    const offer = spreadOf(card, before, cards);
    if (offer) setSpread(offer);
    else onSaved(card.id);
  }

  /** Resolves to whether the card was saved. */
  async function submit() {
    const valid: CardForm[] = [];
    await form.handleSubmit(content => void valid.push(content))();
    await Promise.all(valid.map(store));
    return valid.length > 0;
  }

  const editor: Editor = {
    form,
    isNew: !opened,
    isOvertaken: !spread && opened?.editId !== current?.editId,
    hasFailed: failure !== null,
    save: () => runOnce(submit),
  };
  return {
    editor,
    hasChanges: isDirty && !spread,
    spread: spread && { ...spread, onDone: () => onSaved(spread.savedId) },
  };
}
