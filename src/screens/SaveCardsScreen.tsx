import { useState } from 'react';
import { FlatList } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Hint } from '@components/atomic/Hint';
import { CheckRow } from '@components/molecules/CheckRow';
import { Notice } from '@components/molecules/Notice';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { CARD_FILE, inCardOrder, versionsAmong, withCopies } from '@engine';
import { useTask } from '@hooks/app/useTask';
import { shareCardFile } from '@hooks/cards/useCardFile';
import { useOwnCards } from '@hooks/cards/useCards';
import { useNames } from '@hooks/cards/useNames';
import type { RootScreenProps } from '@navigation/routes';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

export function SaveCardsScreen({ navigation }: RootScreenProps<'SaveCards'>) {
  const t = useText();
  const { titleOf, listOf } = useNames();
  const { run, isBusy, failure } = useTask();
  const own = useOwnCards();
  // The versions in a conflict go together, or the file would lack an allergen.
  const rows = [...new Set(own.map(versionsAmong(own)))];
  const [unticked, setUnticked] = useState<string[]>([]);
  const [didFit, setDidFit] = useState(true);
  const chosen = rows.filter(([{ id }]) => !unticked.includes(id));
  const isTooMany = chosen.length > CARD_FILE.mostCards;

  return (
    <ScreenFrame
      title={t('backup.save')}
      onBack={() => navigation.goBack()}
      footer={
        <>
          {isTooMany && <Notice tone='error' text={t('backup.tooMany')} />}
          {!didFit && <Notice tone='error' text={t('backup.tooLarge')} />}
          {failure && <Notice tone='error' text={t('common.notSaved')} />}
          <ActionButton
            glyph='share-variant-outline'
            label={t('backup.saveCount', { number: chosen.length })}
            isDisabled={isBusy || isTooMany || chosen.length === 0}
            onPress={() => run(() => shareCardFile(chosen.flat()).then(setDidFit))}
          />
        </>
      }
    >
      <FlatList
        data={rows}
        keyExtractor={([{ id }]) => id}
        contentContainerStyle={[layout.column, layout.page]}
        ListHeaderComponent={<Hint variant='bodyLarge'>{t('backup.saveHint')}</Hint>}
        renderItem={({ item: [card, ...copies] }) => (
          <CheckRow
            title={titleOf(card)}
            detail={listOf(inCardOrder(withCopies(card, copies).allergens))}
            isChecked={!unticked.includes(card.id)}
            onChange={isOn =>
              setUnticked(isOn ? unticked.filter(id => id !== card.id) : [...unticked, card.id])
            }
          />
        )}
      />
    </ScreenFrame>
  );
}
