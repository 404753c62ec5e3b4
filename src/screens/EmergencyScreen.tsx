import { useState } from 'react';
import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { Notice } from '@components/molecules/Notice';
import { OptionGroup } from '@components/molecules/OptionGroup';
import { CardSheet } from '@components/organisms/card/CardSheet';
import { CallButton } from '@components/organisms/emergency/CallButton';
import { PlaceNumbers } from '@components/organisms/emergency/PlaceNumbers';
import { LanguageControl } from '@components/organisms/language/LanguageControl';
import { PlayBar } from '@components/organisms/voice/PlayBar';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { composeEmergency, groupByHolder, isLoaded, mergeCards, personKey, tagOf } from '@engine';
import { useLanguageState } from '@hooks/app/useLanguages';
import { useBrightScreen } from '@hooks/app/useOnScreen';
import { useSetting } from '@hooks/app/useSettings';
import { useCardLanguage } from '@hooks/cards/useCardLanguage';
import { useOwnCards, useShownCards } from '@hooks/cards/useCards';
import { useNames } from '@hooks/cards/useNames';
import { useTimeZoneCheck, useWhereabouts } from '@hooks/place/usePlace';
import { usePlayback } from '@hooks/voice/useSpeaker';
import type { RootScreenProps } from '@navigation/routes';
import { changeView } from '@stores/settings';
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
  const [chosen, setChosen] = useState<string | null>(null);
  const person = people.length === 1 ? people[0] : people.find(each => personKey(each) === chosen);

  const places = useWhereabouts();
  const country = places[0]?.country;
  const code = country?.code ?? null;
  const correction = useSetting('emergencyLanguage');
  const cardLang = useCardLanguage(cards[0]);
  const wanted = correction?.country === code ? correction.lang : (places[0]?.lang ?? cardLang);
  // A call for help never waits for a download.
  const lang = useLanguageState(wanted) === 'ready' || isLoaded(wanted) ? wanted : 'en';
  const ownerLang = useSetting('ownerLanguage');

  const sheet = composeEmergency(person ?? null, tagOf(lang, country?.code), ownerLang, people);
  const playback = usePlayback(sheet);
  useBrightScreen();
  useTimeZoneCheck();

  const chooseCountry = () => navigation.navigate('Country');
  const names = new Map(people.map(each => [personKey(each), personOf(each)]));
  const questions = (
    <>
      {lang !== wanted && (
        <Notice tone='caution' text={t('card.notLoaded', { language: t(`languages.${wanted}`) })} />
      )}
      <PlaceNumbers places={places} onChoose={chooseCountry} />
      {people.length > 1 && (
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
      )}
    </>
  );

  return (
    <ScreenFrame
      title={t('card.emergency')}
      onBack={() => navigation.goBack()}
      actions={
        <LanguageControl
          value={lang}
          onChange={picked => changeView({ emergencyLanguage: { country: code, lang: picked } })}
        />
      }
      footer={
        <>
          {!country && (
            <ActionButton
              tone='alarm'
              glyph='phone'
              label={t('emergency.askCountry')}
              onPress={chooseCountry}
            />
          )}
          {country?.ambulance && (
            <CallButton isMain number={country.ambulance} whose={t(`countries.${country.code}`)} />
          )}
          <PlayBar playback={playback} isMain={false} />
        </>
      }
    >
      <CardSheet
        sheet={sheet}
        playback={playback}
        showsOwnerText
        afterOpening={questions}
        below={
          person?.contactPhone ? (
            <CallButton number={person.contactPhone} whose={person.contactName ?? ''} />
          ) : null
        }
      />
    </ScreenFrame>
  );
}
