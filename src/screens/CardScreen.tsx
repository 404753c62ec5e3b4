import { ActionButton } from '@components/atomic/ActionButton';
import { AlongsideSwitch } from '@components/organisms/card/AlongsideSwitch';
import { CardSheet } from '@components/organisms/card/CardSheet';
import { SyncNotices } from '@components/organisms/account/SyncNotices';
import { CardTools } from '@components/organisms/card/CardTools';
import { EmergencyAction } from '@components/organisms/card/EmergencyAction';
import { GapNotice } from '@components/organisms/card/GapNotice';
import { LanguageControl } from '@components/organisms/language/LanguageControl';
import { OpenCard } from '@components/organisms/card/OpenCard';
import { PlayBar } from '@components/organisms/voice/PlayBar';
import { UntranslatedNotice } from '@components/organisms/card/UntranslatedNotice';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import type { OpenedCard } from '@hooks/cards/useComposedCard';
import { useNames } from '@hooks/cards/useNames';
import { useSetting } from '@hooks/app/useSettings';
import { usePlayback } from '@hooks/voice/useSpeaker';
import type { RootScreenProps } from '@navigation/routes';
import { showIn } from '@stores/settings';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

export function CardScreen(props: RootScreenProps<'Card'>) {
  return (
    <OpenCard ids={props.route.params.cardIds}>
      {opened => <CardView {...props} {...opened} />}
    </OpenCard>
  );
}

function CardView({
  navigation,
  route,
  cards,
  single,
  composed,
}: RootScreenProps<'Card'> & OpenedCard) {
  const t = useText();
  const { cardIds } = route.params;
  const showsOwnerText = useSetting('showsOwnerLanguage');
  const playback = usePlayback(composed);
  const isTranslated = composed.lang !== composed.ownerLang;
  const { titlesOf } = useNames();

  const show = () => navigation.navigate('Show', { cardIds });

  const notices = (
    <>
      {cards.map(card => (
        <SyncNotices key={card.id} cardId={card.id} />
      ))}
      {single && <GapNotice card={single} />}
      {isTranslated && <UntranslatedNotice cards={cards} />}
    </>
  );

  return (
    <ScreenFrame
      title={<LanguageControl value={composed.lang} onChange={lang => showIn(cardIds, lang)} />}
      onBack={() => navigation.goBack()}
      actions={
        <>
          {isTranslated && <AlongsideSwitch />}
          <EmergencyAction cardIds={cardIds} />
        </>
      }
      caption={cards.some(card => card.label) && titlesOf(cards)}
      footer={
        <>
          <CardTools cardIds={cardIds} single={single} />
          <PlayBar playback={playback}>
            <ActionButton
              glyph='arrow-expand'
              label={t('card.show')}
              onPress={show}
              style={layout.half}
            />
          </PlayBar>
        </>
      }
    >
      <CardSheet
        sheet={composed}
        playback={playback}
        showsOwnerText={showsOwnerText}
        above={notices}
      />
    </ScreenFrame>
  );
}
