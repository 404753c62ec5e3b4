import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import {
  allergens,
  allergensByCode,
  allergensOffered,
  COMMON_ALLERGENS,
  entriesMentioned,
  membersOf,
  nameOf,
  newAllergen,
  oftenMeantWith,
  searchAllergens,
} from '@engine';
import { useNames } from '@hooks/cards/useNames';
import { useSetting } from '@hooks/app/useSettings';
import type { EditorScreenProps } from '@navigation/routes';
import { useText } from '@translations/text';
import { useChoiceList } from './choiceList';
import { useProblemText } from './messages';
import { Picker } from './Picker';

const SOURCE = {
  entries: allergens,
  common: COMMON_ALLERGENS,
  search: searchAllergens,
  offer: allergensOffered,
};

const allergensMentioned = (words: string) =>
  entriesMentioned(words).filter(code => allergensByCode.has(code));

export function AllergenPickerScreen({ navigation }: EditorScreenProps<'AllergenPicker'>) {
  const t = useText();
  const lang = useSetting('ownerLanguage');
  const { joined } = useNames();
  const problemText = useProblemText();
  const { choices, edits } = useChoiceList('allergens');
  const [lastPicked, setLastPicked] = useState<string | null>(null);
  /** The pick that raises the question about its companion; null once that is answered. */
  const [asking, setAsking] = useState<string | null>();
  const [refusal, setRefusal] = useState<string | null>(null);
  /** Library entries that were named in the words added last. */
  const [mentioned, setMentioned] = useState<string[]>([]);
  const [opened, setOpened] = useState<string | null>(null);
  const has = (code: string | null | undefined) =>
    !!code && choices.some(c => c.allergenCode === code);

  const add = (code: string | null, customName: string | null) => {
    // A group stays on the card until one of its members takes its place.
    if (opened && code && membersOf(opened).includes(code)) edits.remove(opened);
    const problem = edits.add(newAllergen(code, customName));
    if (problem) return problem;
    setLastPicked(code);
    setMentioned(customName ? allergensMentioned(customName) : []);
    if (asking === undefined && code && oftenMeantWith(code)) setAsking(code);
    return null;
  };

  const companion = asking && has(asking) ? oftenMeantWith(asking) : null;
  const asked = companion && !has(companion) ? companion : null;
  const group =
    lastPicked && lastPicked !== opened && has(lastPicked) && membersOf(lastPicked).length > 0
      ? lastPicked
      : null;
  const translatable = mentioned.filter(code => !has(code));
  const namesOf = (codes: string[]) => joined(codes.map(code => nameOf(code, lang)));
  const question = (text: string, codes: string[], onSkip: () => void) => (
    <Notice tone='caution' text={[text, problemText(refusal)]}>
      <ActionButton tone='plain' label={t('picker.alsoSkip')} onPress={onSkip} />
      <ActionButton
        tone='plain'
        label={t('picker.alsoAdd')}
        onPress={() => setRefusal(codes.map(code => add(code, null)).find(Boolean) ?? null)}
      />
    </Notice>
  );

  const notices = (translatable.length > 0 || asked || group) && (
    <>
      {translatable.length > 0 &&
        question(t('picker.alsoMentioned', { names: namesOf(translatable) }), translatable, () =>
          setMentioned([])
        )}
      {asked &&
        question(t('picker.alsoAsk', { name: nameOf(asked, lang) }), [asked], () =>
          setAsking(null)
        )}
      {group && (
        <Notice
          text={t('picker.covers', {
            name: nameOf(group, lang),
            names: namesOf(membersOf(group)),
          })}
        >
          <ActionButton
            tone='plain'
            label={t('picker.onlySome')}
            onPress={() => setOpened(group)}
          />
        </Notice>
      )}
    </>
  );

  return (
    <Picker
      title={t('editor.allergens')}
      searchLabel={t('picker.searchAllergens')}
      source={SOURCE}
      choices={choices}
      only={
        opened
          ? { title: nameOf(opened, lang), codes: membersOf(opened), onEnd: () => setOpened(null) }
          : null
      }
      notices={notices}
      onAdd={add}
      onRemove={key => edits.remove(key)}
      onDone={() => navigation.popTo('Form')}
    />
  );
}
