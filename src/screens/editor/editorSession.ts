import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import { createContext, use, useState } from 'react';
import { useForm, useFormState, type Resolver, type UseFormReturn } from 'react-hook-form';
import { matchLanguage, personKey, type Card } from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import { useTask } from '@hooks/app/useTask';
import { useOwnCards } from '@hooks/cards/useCards';
import type { RootRoutes } from '@navigation/routes';
import { cardEdits } from '@stores/cardEdits';
import type { CardGap } from '@stores/gaps';
import { showIn, useSettingsStore } from '@stores/settings';
import { useText } from '@translations/text';
import { startingValues, type CardForm } from './defaults';
import { cardsOf, distinctLabel, gapsOpenedBy } from './otherCards';

/** All that was taken off the card since the editor opened, oldest first. */
export type RemovedChoices = Pick<CardForm, 'allergens' | 'safeFoods'>;

type Editor = {
  form: UseFormReturn<CardForm>;
  removed: RemovedChoices;
  /** The card as the editor first read it. A new card has none. */
  opened: Card | undefined;
  /** A sync has changed or deleted the card since the editor opened. */
  isOvertaken: boolean;
  hasFailed: boolean;
  save: () => void;
};

const checkForm: Resolver<CardForm> = async (...form) => {
  const { savableSchema } = await import('@engine/schemas');
  return standardSchemaResolver(savableSchema(useSettingsStore.getState().ownerLanguage))(...form);
};

export const EditorContext = createContext<Editor | null>(null);

export function useEditor(): Editor {
  const editor = use(EditorContext);
  if (!editor) throw new Error('An editor route was drawn outside the editor');
  return editor;
}

export function useEditorSession(
  { cardId, copyOf }: RootRoutes['Editor'],
  onSaved: (id: string) => void
) {
  const t = useText();
  const cards = useOwnCards();
  const cardLanguage = useSetting('defaultCardLanguage');
  const current = cards.find(card => card.id === cardId);
  const [opened] = useState(current);
  const [before] = useState(() =>
    startingValues(current ?? cards.find(card => card.id === copyOf), cardLanguage)
  );
  const [removed] = useState<RemovedChoices>({ allergens: [], safeFoods: [] });
  const form = useForm<CardForm>({
    defaultValues: before,
    resolver: checkForm,
    mode: 'onChange',
  });
  const { isDirty } = useFormState({ control: form.control });
  const { runOnce, failure } = useTask();
  const [offer, setOffer] = useState<{ savedId: string; gaps: CardGap[] } | null>(null);

  async function store(typed: CardForm) {
    const others = cards.filter(card => card.id !== cardId);
    const isSamePerson = personKey(typed) === personKey(before);
    const keepsTitle = opened && isSamePerson && typed.label === opened.label;
    const siblings = keepsTitle ? [] : cardsOf([typed], others);
    const content = { ...typed, label: distinctLabel(typed.label, siblings, t('card.title')) };
    const card = await (opened ? cardEdits.save(opened, content) : cardEdits.add(content));
    if (content.primaryLanguage !== before.primaryLanguage) {
      showIn([card.id], matchLanguage(content.primaryLanguage));
    }
    // After a change of name, the person's other cards still have the old one.
    const gaps = gapsOpenedBy(card, before, cardsOf(opened ? [card, opened] : [card], others));
    if (gaps.length > 0) setOffer({ savedId: card.id, gaps });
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
    removed,
    opened,
    isOvertaken: !offer && opened?.editId !== current?.editId,
    hasFailed: failure !== null,
    save: () => runOnce(submit),
  };
  return {
    editor,
    hasChanges: isDirty && !offer,
    offer: offer && { gaps: offer.gaps, onDone: () => onSaved(offer.savedId) },
  };
}
