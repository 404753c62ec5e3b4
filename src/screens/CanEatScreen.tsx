import { ActionButton } from '@components/atomic/ActionButton';
import { EmptyState } from '@components/molecules/EmptyState';
import { Notice } from '@components/molecules/Notice';
import { CardSheet } from '@components/organisms/CardSheet';
import { LanguageControl } from '@components/organisms/LanguageControl';
import { OpenCard } from '@components/organisms/OpenCard';
import { PlayBar } from '@components/organisms/PlayBar';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { findConflicts } from '@engine';
import { useShowIn } from '@hooks/useCardLanguage';
import type { OpenedCard } from '@hooks/useComposedCard';
import { useNames } from '@hooks/useNames';
import { useSetting } from '@hooks/useSettings';
import { usePlayback } from '@hooks/useSpeaker';
import type { RootScreenProps } from '@navigation/routes';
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
  const showIn = useShowIn();
  const showsOwnerText = useSetting('showsOwnerLanguage');
  const playback = usePlayback(composed.canEat);
  const hasFoods = composed.canEat.sections.length > 0;
  // A newer library can block a food that was allowed when the card was saved.
  const withheld = (single ? findConflicts(single) : []).filter(({ kind }) => kind === 'blocked');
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
      footer={hasFoods && <PlayBar playback={playback} />}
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
          <ActionButton
            glyph='plus'
            label={t('card.canEatEmpty')}
            onPress={() => navigation.navigate('Editor', { cardId: single.id, step: 'FoodPicker' })}
          />
        </EmptyState>
      ) : (
        <EmptyState title={t('card.canEatNoneShared')} body={t('card.canEatNoneSharedBody')} />
      )}
    </ScreenFrame>
  );
}
