import { useState } from 'react';
import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { CheckRow } from '@components/molecules/CheckRow';
import { Notice } from '@components/molecules/Notice';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { withCopies, type Card } from '@engine';
import { useMergeOffer } from '@hooks/account/useKeptCards';
import { useFollowCards } from '@hooks/account/useFollowCards';
import { useNames } from '@hooks/cards/useNames';
import { useTask } from '@hooks/app/useTask';
import type { RootScreenProps } from '@navigation/routes';
import { mergeCardsIn } from '@stores/keptCards';
import { useText } from '@translations/text';

/** Guest cards start ticked. Another account's card joins only if it is ticked by hand. */
export function MergeScreen({ navigation }: RootScreenProps<'Merge'>) {
  const t = useText();
  const { titleOf, listOf } = useNames();
  const followCards = useFollowCards();
  const offer = useMergeOffer();
  const { run, failure } = useTask();
  const [changed, setChanged] = useState<Record<string, boolean>>({});
  const isTicked = (card: Card) => changed[card.id] ?? card.ownerId === null;
  const ids = offer.flatMap(versions =>
    isTicked(versions[0]) ? versions.map(card => card.id) : []
  );
  const leave = () => navigation.goBack();
  const merge = async () => {
    followCards(await mergeCardsIn(ids));
    if (navigation.isFocused()) leave();
  };

  return (
    <ScreenFrame
      title={t('account.merge')}
      onBack={leave}
      footer={
        <>
          {failure && <Notice tone='error' text={t('common.notSaved')} />}
          <ActionButton
            label={t('account.mergeConfirm')}
            isDisabled={ids.length === 0}
            onPress={() => run(merge)}
          />
          <ActionButton tone='plain' label={t('common.notNow')} onPress={leave} />
        </>
      }
    >
      <ScrollPage>
        <AppText>{t('account.mergeBody')}</AppText>
        <View>
          {offer.map(([card, ...copies]) => (
            <CheckRow
              key={card.id}
              title={titleOf(card)}
              detail={
                card.ownerId === null
                  ? listOf(withCopies(card, copies).allergens)
                  : t('home.sync.otherAccount')
              }
              isChecked={isTicked(card)}
              onChange={isOn => setChanged({ ...changed, [card.id]: isOn })}
            />
          ))}
        </View>
      </ScrollPage>
    </ScreenFrame>
  );
}
