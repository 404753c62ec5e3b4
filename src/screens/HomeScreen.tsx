import { useState } from 'react';
import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AddButton } from '@components/atomic/AddButton';
import { Hint } from '@components/atomic/Hint';
import { IconAction } from '@components/atomic/IconAction';
import { EmptyState } from '@components/molecules/EmptyState';
import { Toast } from '@components/molecules/Toast';
import { CardList } from '@components/organisms/home/CardList';
import { SignedOutNotice } from '@components/organisms/account/SignedOutNotice';
import { SyncAction } from '@components/organisms/account/SyncAction';
import { UpdateNotice } from '@components/organisms/account/UpdateNotice';
import { WaitingNotice } from '@components/organisms/account/WaitingNotice';
import { InstallationNotices } from '@components/organisms/installation/InstallationNotices';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { SYNC_RESULT_TEXTS, useSyncResult } from '@hooks/account/useSyncStates';
import { useAllCards, useOwnCards } from '@hooks/cards/useCards';
import type { RootScreenProps } from '@navigation/routes';
import { layout } from '@styles/layout';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

export function HomeScreen({ navigation }: RootScreenProps<'Home'>) {
  const t = useText();
  const { colors } = useAppTheme();
  const cards = useAllCards();
  const own = useOwnCards();
  const syncResult = useSyncResult();
  const [showsSync, setShowsSync] = useState(false);
  /** The cards ticked for a family card, while one is being put together. */
  const [ticked, setTicked] = useState<string[] | null>(null);
  const family = own.filter(card => ticked?.includes(card.id)).map(card => card.id);

  const create = () => navigation.navigate('Editor', {});
  const open = (cardIds: string[]) => {
    setTicked(null);
    navigation.navigate('Card', { cardIds });
  };
  const press = (id: string) => {
    if (!ticked) open([id]);
    else setTicked(ticked.includes(id) ? ticked.filter(each => each !== id) : [...ticked, id]);
  };

  const emergency = (
    <ActionButton
      tone='danger'
      glyph='ambulance'
      label={t('card.emergency')}
      onPress={() => navigation.navigate('Emergency', {})}
      style={layout.half}
    />
  );
  const signIn = () => navigation.navigate('SignIn');
  const notices = (
    <>
      <SignedOutNotice onSignIn={signIn} />
      <UpdateNotice />
      <WaitingNotice onSignIn={signIn} />
    </>
  );
  const header = (
    <View style={[layout.column, layout.page]}>
      {notices}
      <InstallationNotices hasCards />
      {ticked ? (
        <Hint variant='bodyLarge'>{t('home.familyHint')}</Hint>
      ) : (
        <View style={layout.wrap}>
          {own.length > 1 && (
            <ActionButton
              tone='outlined'
              glyph='account-group-outline'
              label={t('home.family')}
              onPress={() => setTicked([])}
              style={layout.half}
            />
          )}
          {emergency}
        </View>
      )}
    </View>
  );

  return (
    <ScreenFrame
      title={t(ticked ? 'home.family' : 'common.appName')}
      onBack={ticked ? () => setTicked(null) : undefined}
      actions={
        <>
          <SyncAction onSynced={() => setShowsSync(true)} />
          <IconAction
            glyph='cog-outline'
            label={t('settings.title')}
            onPress={() => navigation.navigate('Settings')}
          />
        </>
      }
      footer={
        ticked ? (
          <ActionButton
            label={t('home.showTogether')}
            isDisabled={family.length < 2}
            onPress={() => open(family)}
          />
        ) : (
          cards.length === 0 && emergency
        )
      }
    >
      {cards.length === 0 ? (
        <EmptyState
          title={t('home.emptyTitle')}
          body={t('home.emptyBody')}
          iconKeys={['peanut', 'wheat', 'shrimp']}
          mark={colors.allergy.mark}
        >
          <InstallationNotices hasCards={false} />
          <ActionButton glyph='plus' label={t('home.create')} onPress={create} />
          {notices}
        </EmptyState>
      ) : (
        <CardList
          cards={ticked ? own : cards}
          checkedIds={ticked}
          onPress={press}
          header={header}
        />
      )}
      {cards.length > 0 && !ticked && <AddButton label={t('home.create')} onPress={create} />}
      {showsSync && (
        <Toast text={t(SYNC_RESULT_TEXTS[syncResult])} onDismiss={() => setShowsSync(false)} />
      )}
    </ScreenFrame>
  );
}
