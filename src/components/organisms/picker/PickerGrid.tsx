import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { Fragment, useEffect, useRef, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { PickerTile, type Tile } from '@components/molecules/PickerTile';
import { layout } from '@styles/layout';
import { READING_WIDTH, space } from '@styles/spacing';
import { useSetting } from '@hooks/app/useSettings';

const TILE_WIDTH = 112;

export type TileGroup = { title: string | null; tiles: Tile[] };

export type PickerGridProps = {
  /** Names what is listed. When it changes, the list starts from its top. */
  view: string;
  /** The tiles above and below `children`. */
  above: TileGroup[];
  below: TileGroup[];
  checked: ReadonlySet<string>;
  onToggle: (id: string) => void;
  children: ReactNode;
};

type Row = { key: string; title: string } | { key: string; tiles: (Tile | undefined)[] };

function rowsOf({ title, tiles }: TileGroup, columns: number): Row[] {
  const rows = Array.from({ length: Math.ceil(tiles.length / columns) }, (_, row) => ({
    key: `${title} ${row}`,
    tiles: Array.from({ length: columns }, (_slot, column) => tiles[row * columns + column]),
  }));
  return title && rows.length > 0 ? [{ key: title, title }, ...rows] : rows;
}

export function PickerGrid({ view, above, below, checked, onToggle, children }: PickerGridProps) {
  const { width, fontScale } = useWindowDimensions();
  const room = Math.min(width, READING_WIDTH) - space.huge;
  const columns = Math.max(Math.floor(room / (TILE_WIDTH * fontScale)), 1);
  const lang = useSetting('ownerLanguage');
  const list = useRef<FlashListRef<Row>>(null);

  useEffect(() => {
    list.current?.scrollToOffset({ offset: 0, animated: false });
  }, [view]);

  const renderRow = ({ item }: { item: Row }) =>
    'title' in item ? (
      <View style={[layout.column, styles.heading]}>
        <SectionHeading>{item.title}</SectionHeading>
      </View>
    ) : (
      <View style={[layout.column, styles.row]}>
        {item.tiles.map((tile, column) => (
          // Keyed by food: a touch that began on one tile must never end by ticking another.
          <View key={tile?.id ?? column} style={styles.cell}>
            {tile && (
              <PickerTile
                {...tile}
                lang={lang}
                isChecked={checked.has(tile.id)}
                onToggle={onToggle}
              />
            )}
          </View>
        ))}
      </View>
    );
  const rowsFor = (groups: TileGroup[]) => groups.flatMap(group => rowsOf(group, columns));

  return (
    <FlashList
      ref={list}
      data={rowsFor(above)}
      renderItem={renderRow}
      keyExtractor={row => row.key}
      getItemType={row => ('title' in row ? 'heading' : 'tiles')}
      maintainVisibleContentPosition={{ disabled: true }}
      drawDistance={120}
      keyboardShouldPersistTaps='handled'
      ListFooterComponent={
        <>
          {children}
          {rowsFor(below).map(item => (
            <Fragment key={item.key}>{renderRow({ item })}</Fragment>
          ))}
        </>
      }
    />
  );
}

const styles = StyleSheet.create({
  heading: { paddingHorizontal: space.large, paddingTop: space.small, paddingBottom: space.small },
  row: {
    flexDirection: 'row',
    gap: space.small,
    paddingHorizontal: space.medium,
    paddingBottom: space.small,
  },
  cell: { flex: 1, flexDirection: 'row' },
});
