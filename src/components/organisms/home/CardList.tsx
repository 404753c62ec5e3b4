import type { ReactElement } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { GapNotice } from '@components/organisms/card/GapNotice';
import { groupByHolder, type Card } from '@engine';
import { useSyncStateOf } from '@hooks/account/useSyncStates';
import { useIsReadOnly } from '@hooks/cards/useCards';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useText } from '@translations/text';
import { CardRow } from './CardRow';

export type CardListProps = {
  cards: Card[];
  /** Turns the rows into checkboxes. */
  checkedIds: string[] | null;
  onPress: (id: string) => void;
  onShow: (id: string) => void;
  header: ReactElement;
};

/**
 * Every card, grouped by holder, and another account's apart. It is no recycling list, whose rows
 * would be read out of order.
 */
export function CardList({ cards, checkedIds, onPress, onShow, header }: CardListProps) {
  const t = useText();
  const syncStateOf = useSyncStateOf();
  const isReadOnly = useIsReadOnly();
  const apart = groupByHolder(cards.filter(isReadOnly));
  const rows = [...groupByHolder(cards.filter(card => !isReadOnly(card))), ...apart].flatMap(
    group =>
      group.map((card, at) => ({
        card,
        syncState: syncStateOf(card),
        opensGroup: at === 0,
        closesGroup: at === group.length - 1,
        isChecked: checkedIds?.includes(card.id),
      }))
  );
  return (
    <FlatList
      data={rows}
      keyExtractor={row => row.card.id}
      renderItem={({ item }) => (
        <View style={[layout.column, styles.item, item.closesGroup && styles.last]}>
          {item.card === apart[0]?.[0] && (
            <View style={styles.heading}>
              <SectionHeading>{t('home.sync.otherAccount')}</SectionHeading>
            </View>
          )}
          <CardRow {...item} onPress={onPress} onShow={onShow} />
          {item.closesGroup && !checkedIds && <GapNotice card={item.card} />}
        </View>
      )}
      initialNumToRender={5}
      // Rows are added as the list nears its end, and then stay. A list that drops rows loses its
      // place in a browser, which reports every height as 0 while another screen covers Home.
      disableVirtualization
      onEndReachedThreshold={1}
      ListHeaderComponent={header}
      contentContainerStyle={styles.list}
    />
  );
}

const styles = StyleSheet.create({
  // Room for the last row to clear the add button.
  list: { paddingBottom: 88 },
  item: { paddingHorizontal: space.large },
  heading: { paddingBottom: space.small },
  last: { gap: space.tiny, paddingBottom: space.medium },
});
