import { useState } from 'react';
import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AddButton } from '@components/atomic/AddButton';
import { AppText } from '@components/atomic/AppText';
import { Hint } from '@components/atomic/Hint';
import { IconAction } from '@components/atomic/IconAction';
import { Toast } from '@components/molecules/Toast';
import { CardList } from '@components/organisms/home/CardList';
import { SampleCard } from '@components/organisms/home/SampleCard';
import { SignedOutNotice } from '@components/organisms/account/SignedOutNotice';
import { SyncAction } from '@components/organisms/account/SyncAction';
import { UpdateNotice } from '@components/organisms/account/UpdateNotice';
import { WaitingNotice } from '@components/organisms/account/WaitingNotice';
import { InstallationNotices } from '@components/organisms/installation/InstallationNotices';
import { DestinationPanel } from '@components/organisms/place/DestinationPanel';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { SYNC_RESULT_TEXTS, useSyncResult } from '@hooks/account/useSyncStates';
import { useSetting } from '@hooks/app/useSettings';
import { useAllCards, useOwnCards } from '@hooks/cards/useCards';
import { useTimeZoneCheck } from '@hooks/place/usePlace';
import type { RootScreenProps } from '@navigation/routes';
import { changeView } from '@stores/settings';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

export function HomeScreen({ navigation }: RootScreenProps<'Home'>) {
  const t = useText();
  const cards = useAllCards();
  const own = useOwnCards();
  const syncResult = useSyncResult();
  const [showsSync, setShowsSync] = useState(false);
  /** The cards ticked for a family card, while one is being put together. */
  const [ticked, setTicked] = useState<string[] | null>(null);
  const family = own.filter(card => ticked?.includes(card.id)).map(card => card.id);
  const lastFamily = useSetting('familyIds');
  useTimeZoneCheck();

  const create = () => navigation.navigate('Editor', {});
  const open = (cardIds: string[]) => {
    setTicked(null);
    navigation.navigate('Card', { cardIds });
  };
  const openFamily = () => {
    changeView({ familyIds: family });
    open(family);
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
  const destination = <DestinationPanel onChoose={() => navigation.navigate('Country')} />;
  const header = (
    <View style={[layout.column, layout.page]}>
      {notices}
      {ticked ? <Hint variant='bodyLarge'>{t('home.familyHint')}</Hint> : destination}
      <InstallationNotices hasCards />
    </View>
  );
  const actions = (
    <View style={layout.wrap}>
      {emergency}
      {own.length > 1 && (
        <ActionButton
          tone='outlined'
          glyph='account-group-outline'
          label={t('home.family')}
          onPress={() => setTicked(lastFamily)}
          style={layout.half}
        />
      )}
      {cards.length === 0 && (
        <ActionButton glyph='plus' label={t('home.create')} onPress={create} style={layout.half} />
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
            onPress={openFamily}
          />
        ) : (
          actions
        )
      }
    >
      {cards.length === 0 ? (
        <ScrollPage>
          {notices}
          {destination}
          <AppText role='heading' aria-level={2} variant='headlineSmall' isCentred>
            {t('home.emptyTitle')}
          </AppText>
          <Hint variant='bodyLarge' isCentred>
            {t('home.emptyBody')}
          </Hint>
          <InstallationNotices hasCards={false} />
          <SampleCard />
          <ActionButton
            tone='plain'
            glyph='folder-open-outline'
            label={t('backup.open')}
            onPress={() => navigation.navigate('OpenCards')}
          />
        </ScrollPage>
      ) : (
        <CardList
          cards={ticked ? own : cards}
          checkedIds={ticked}
          onPress={press}
          onShow={id => navigation.navigate('Show', { cardIds: [id] })}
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
