import { useState } from 'react';
import { View } from 'react-native';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { OptionGroup } from '@components/molecules/OptionGroup';
import { CardSheet } from '@components/organisms/card/CardSheet';
import { LanguageControl } from '@components/organisms/language/LanguageControl';
import { PlayBar } from '@components/organisms/voice/PlayBar';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { composeEmergency, groupByHolder, mergeCards, personKey, type Language } from '@engine';
import { useOwnCards, useShownCards } from '@hooks/cards/useCards';
import { useLocalLanguage } from '@hooks/cards/useLocalLanguage';
import { useNames } from '@hooks/cards/useNames';
import { useBrightScreen } from '@hooks/app/useOnScreen';
import { useSetting } from '@hooks/app/useSettings';
import { usePlayback } from '@hooks/voice/useSpeaker';
import type { RootScreenProps } from '@navigation/routes';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

/** The call for help comes first and needs no choice. Whose reaction it is can wait. */
export function EmergencyScreen({ navigation, route }: RootScreenProps<'Emergency'>) {
  const t = useText();
  const { personOf } = useNames();
  const { cardIds } = route.params;
  const ownIds = useOwnCards().map(card => card.id);
  const cards = useShownCards(cardIds ?? ownIds);
  const people = groupByHolder(cards).map(mergeCards);
  const [chosen, setChosen] = useState('');
  const person = people.length === 1 ? people[0] : people.find(each => personKey(each) === chosen);

  const ownerLang = useSetting('ownerLanguage');
  const localLang = useLocalLanguage(cards[0], cardIds !== undefined);
  const [picked, setPicked] = useState<Language | null>(null);
  const lang = picked ?? localLang;

  const sheet = composeEmergency(person ?? null, lang, ownerLang, people);
  const playback = usePlayback(sheet);
  useBrightScreen();

  const names = new Map(people.map(each => [personKey(each), personOf(each)]));
  const question = people.length > 1 && (
    <View style={layout.stack}>
      <SectionHeading>{t('card.whoseReaction')}</SectionHeading>
      <OptionGroup
        label={t('card.whoseReaction')}
        options={[...names.keys()]}
        value={chosen}
        onChange={setChosen}
        labelOf={key => names.get(key) ?? key}
      />
    </View>
  );

  return (
    <ScreenFrame
      title={t('card.emergency')}
      onBack={() => navigation.goBack()}
      actions={<LanguageControl value={lang} onChange={setPicked} />}
      footer={<PlayBar playback={playback} />}
    >
      <CardSheet sheet={sheet} playback={playback} showsOwnerText below={question} />
    </ScreenFrame>
  );
}
