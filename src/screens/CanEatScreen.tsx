import { ActionButton } from '@components/atomic/ActionButton';
import { EmptyState } from '@components/molecules/EmptyState';
import { Notice } from '@components/molecules/Notice';
import { CardSheet } from '@components/organisms/card/CardSheet';
import { LanguageControl } from '@components/organisms/language/LanguageControl';
import { OpenCard } from '@components/organisms/card/OpenCard';
import { PlayBar } from '@components/organisms/voice/PlayBar';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { findConflicts } from '@engine';
import { useIsReadOnly } from '@hooks/cards/useCards';
import type { OpenedCard } from '@hooks/cards/useComposedCard';
import { useNames } from '@hooks/cards/useNames';
import { useSetting } from '@hooks/app/useSettings';
import { usePlayback } from '@hooks/voice/useSpeaker';
import type { RootScreenProps } from '@navigation/routes';
import { showIn } from '@stores/settings';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

export function CanEatScreen(props: RootScreenProps<'CanEat'>) {
  return (
    <OpenCard ids={props.route.params.cardIds}>
      {opened => <CanEatView {...props} {...opened} />}
    </OpenCard>
  );
}

function CanEatView({
  navigation,
  route,
  single,
  composed,
}: RootScreenProps<'CanEat'> & OpenedCard) {
  const t = useText();
  const { listOf } = useNames();
  const isReadOnly = useIsReadOnly();
  const showsOwnerText = useSetting('showsOwnerLanguage');
  const playback = usePlayback(composed.canEat);
  const hasFoods = composed.canEat.sections.length > 0;
  // A newer library can block a food that was allowed when the card was saved.
  const withheld = (single ? findConflicts(single, composed.ownerLang, composed.lang) : []).filter(
    ({ kind }) => kind === 'blocked'
  );
  const edit = single && !isReadOnly(single) && (
    <ActionButton
      tone={hasFoods ? 'outlined' : 'strong'}
      glyph={hasFoods ? 'pencil-outline' : 'plus'}
      label={t(hasFoods ? 'card.editFoods' : 'card.canEatEmpty')}
      onPress={() => navigation.navigate('Editor', { cardId: single.id, step: 'FoodPicker' })}
      style={hasFoods && layout.half}
    />
  );
  const notice = withheld.length > 0 && (
    <Notice
      tone='caution'
      text={t('card.withheld', { names: listOf(withheld.map(({ food }) => food)) })}
    />
  );

  return (
    <ScreenFrame
      title={t('card.canEat')}
      onBack={() => navigation.goBack()}
      actions={
        hasFoods && (
          <LanguageControl
            value={composed.lang}
            onChange={lang => showIn(route.params.cardIds, lang)}
          />
        )
      }
      footer={
        hasFoods && (
          <PlayBar playback={playback} isMain>
            {edit}
          </PlayBar>
        )
      }
    >
      {hasFoods ? (
        <CardSheet
          sheet={composed.canEat}
          playback={playback}
          showsOwnerText={showsOwnerText}
          below={notice}
        />
      ) : single ? (
        <EmptyState
          title={t('card.canEatEmptyTitle')}
          body={t('card.canEatEmptyBody')}
          iconKeys={['custom_food']}
        >
          {notice}
          {edit}
        </EmptyState>
      ) : (
        <EmptyState title={t('card.canEatNoneShared')} body={t('card.canEatNoneSharedBody')} />
      )}
    </ScreenFrame>
  );
}
