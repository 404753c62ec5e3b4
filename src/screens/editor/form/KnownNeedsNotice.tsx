import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import { gapKeys, gapOf, mergeAllergens, personKey } from '@engine';
import { useOwnCards } from '@hooks/cards/useCards';
import { useGapText } from '@hooks/cards/useGaps';
import { useText } from '@translations/text';
import { useChoiceList } from '../choiceList';
import { useEditor } from '../editorSession';
import { cardsOf } from '../otherCards';

/** Offers what the person's other cards say, while a card is being made for them. */
export function KnownNeedsNotice() {
  const t = useText();
  const { needsText } = useGapText();
  const { form, opened } = useEditor();
  const { choices: allergens, edits } = useChoiceList('allergens');
  const [holderName, relationship, carriesInjector] = useWatch({
    control: form.control,
    name: ['holderName', 'relationship', 'carriesInjector'],
  });
  const [declined, setDeclined] = useState<string[]>([]);
  const person = { holderName, relationship };
  const gap = gapOf({ allergens, carriesInjector }, cardsOf([person], useOwnCards()), declined);
  if (!gap || (opened && personKey(opened) === personKey(person))) return null;

  const add = () => {
    edits.write(mergeAllergens([...allergens, ...gap.allergens]));
    if (gap.carriesInjector) form.setValue('carriesInjector', true, { shouldDirty: true });
  };
  return (
    <Notice
      tone='caution'
      text={t('editor.otherCards.known', { name: holderName, names: needsText(gap) })}
    >
      <ActionButton
        tone='plain'
        label={t('common.notNow')}
        onPress={() => setDeclined([...declined, ...gapKeys(gap)])}
      />
      <ActionButton tone='soft' label={t('editor.otherCards.addHere')} onPress={add} />
    </Notice>
  );
}
