import type { ReactElement } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { GapNotice } from '@components/organisms/card/GapNotice';
import { groupByHolder, type Card } from '@engine';
import { syncStatesOf } from '@hooks/cards/useCards';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { CardRow } from './CardRow';

export type CardListProps = {
  cards: Card[];
  /** Turns the rows into checkboxes. */
  checkedIds: string[] | null;
  onPress: (id: string) => void;
  header: ReactElement;
};

/** Every card, grouped by holder. No recycling list: its rows would be read out of order. */
export function CardList({ cards, checkedIds, onPress, header }: CardListProps) {
  const syncStateOf = syncStatesOf(cards);
  const rows = groupByHolder(cards).flatMap(group =>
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
          <CardRow {...item} onPress={onPress} />
          {item.closesGroup && !checkedIds && <GapNotice card={item.card} />}
        </View>
      )}
      initialNumToRender={5}
      windowSize={3}
      ListHeaderComponent={header}
      contentContainerStyle={styles.list}
    />
  );
}

const styles = StyleSheet.create({
  // Room for the last row to clear the add button.
  list: { paddingBottom: 88 },
  item: { paddingHorizontal: space.large },
  last: { gap: space.tiny, paddingBottom: space.medium },
});
