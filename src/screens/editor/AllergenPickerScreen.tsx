import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import {
  allergens,
  COMMON_ALLERGENS,
  membersOf,
  nameOf,
  newAllergen,
  oftenMeantWith,
  searchAllergens,
} from '@engine';
import { useNames } from '@hooks/useNames';
import { useSetting } from '@hooks/useSettings';
import type { EditorScreenProps } from '@navigation/routes';
import { useText } from '@translations/text';
import { useChoiceList } from './choiceList';
import { useProblemText } from './messages';
import { Picker } from './Picker';

const SHELF = { entries: allergens, common: COMMON_ALLERGENS, search: searchAllergens };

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
  const [opened, setOpened] = useState<string | null>(null);
  const has = (code: string | null | undefined) =>
    !!code && choices.some(c => c.allergenCode === code);

  const add = (code: string | null, customName: string | null) => {
    const problem = edits.add(newAllergen(code, customName));
    if (problem) return problem;
    setLastPicked(code);
    if (asking === undefined && code && oftenMeantWith(code)) setAsking(code);
    return null;
  };

  const companion = asking && has(asking) ? oftenMeantWith(asking) : null;
  const asked = companion && !has(companion) ? companion : null;
  const group =
    lastPicked && has(lastPicked) && membersOf(lastPicked).length > 0 ? lastPicked : null;
  const pickOnlySome = (code: string) => {
    edits.remove(code);
    setOpened(code);
  };

  const notices = (asked || group) && (
    <>
      {asked && (
        <Notice
          tone='caution'
          text={[t('picker.alsoAsk', { name: nameOf(asked, lang) }), problemText(refusal)]}
        >
          <ActionButton tone='plain' label={t('picker.alsoSkip')} onPress={() => setAsking(null)} />
          <ActionButton
            tone='plain'
            label={t('picker.alsoAdd')}
            onPress={() => setRefusal(add(asked, null))}
          />
        </Notice>
      )}
      {group && (
        <Notice
          text={t('picker.covers', {
            name: nameOf(group, lang),
            names: joined(membersOf(group).map(code => nameOf(code, lang))),
          })}
        >
          <ActionButton
            tone='plain'
            label={t('picker.onlySome')}
            onPress={() => pickOnlySome(group)}
          />
        </Notice>
      )}
    </>
  );

  return (
    <Picker
      title={t('editor.allergens')}
      searchLabel={t('picker.searchAllergens')}
      shelf={SHELF}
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
