import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import {
  allergens,
  allergensByCode,
  allergensOffered,
  COMMON_ALLERGENS,
  membersOf,
  nameOf,
  newAllergen,
  searchAllergens,
  type AllergenChoice,
} from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import { useNames } from '@hooks/cards/useNames';
import type { EditorScreenProps } from '@navigation/routes';
import { useText } from '@translations/text';
import { BlockedFoodsNotice } from '../BlockedFoodsNotice';
import { useProblemText } from '../messages';
import { useAllergenPicks } from './allergenPicks';
import { Picker } from './Picker';
import type { PickerPage } from './pickerPages';
import type { PickerSource } from './tiles';

const SOURCE: PickerSource<AllergenChoice> = {
  entries: allergens,
  common: COMMON_ALLERGENS,
  search: searchAllergens,
  offer: allergensOffered,
  choiceOf: newAllergen,
};

export function AllergenPickerScreen({ navigation, route }: EditorScreenProps<'AllergenPicker'>) {
  const t = useText();
  const lang = useSetting('ownerLanguage');
  const { joined } = useNames();
  const problemText = useProblemText();
  const membersPage = (group: string) => ({
    title: nameOf(group, lang),
    choices: membersOf(group).map(code => newAllergen(code, null)),
  });
  const first = route.params?.narrow;
  const [refusal, setRefusal] = useState<string | null>(null);
  const picks = useAllergenPicks(first);
  const { companion, mentioned, groups, waiting } = picks;

  const namesOf = (codes: string[]) => joined(codes.map(code => nameOf(code, lang)));
  const question = (text: string, codes: string[]) => (
    <Notice tone='caution' text={[text, problemText(refusal)]}>
      <ActionButton
        tone='plain'
        label={t('picker.alsoSkip')}
        onPress={() => picks.decline(codes)}
      />
      <ActionButton
        tone='plain'
        label={t('picker.alsoAdd')}
        onPress={() => setRefusal(picks.accept(codes))}
      />
    </Notice>
  );

  const notices = (open: (page: PickerPage<AllergenChoice>) => void) => (
    <>
      {mentioned.length > 0 &&
        question(t('picker.alsoMentioned', { names: namesOf(mentioned) }), mentioned)}
      {companion &&
        question(
          t(companion === 'milk' ? 'picker.alsoDairy' : 'picker.alsoAsk', {
            name: namesOf([companion]),
          }),
          [companion]
        )}
      {groups.map(group => (
        <Notice
          key={group}
          text={t('picker.covers', {
            name: namesOf([group]),
            names: namesOf(allergensByCode.get(group)?.examples ?? []),
          })}
        >
          <ActionButton
            tone='plain'
            label={t('picker.onlySome')}
            onPress={() => {
              picks.narrow(group);
              open(membersPage(group));
            }}
          />
        </Notice>
      ))}
      {waiting.length > 0 && <Notice text={t('picker.narrowing', { name: namesOf(waiting) })} />}
      <BlockedFoodsNotice />
    </>
  );

  return (
    <Picker
      title={t('editor.allergens')}
      searchLabel={t('picker.searchAllergens')}
      source={SOURCE}
      choices={picks.choices}
      firstPage={first ? membersPage(first) : undefined}
      notices={notices}
      onAdd={picks.tick}
      onRemove={picks.untick}
      onDone={() => navigation.popTo('Form')}
    />
  );
}
