import { useNavigation, type NavigationProp } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { ToolButton } from '@components/molecules/ToolButton';
import type { Card } from '@engine';
import { useIsReadOnly } from '@hooks/cards/useCards';
import type { RootRoutes } from '@navigation/routes';
import { space } from '@styles/spacing';
import { useText } from '@translations/text';
import { MoreActions } from './MoreActions';

export type CardToolsProps = { cardIds: string[]; single: Card | null };

/** The quiet row above Show and Play: safe foods, the ways to share, and then changes. */
export function CardTools({ cardIds, single }: CardToolsProps) {
  const t = useText();
  const navigation = useNavigation<NavigationProp<RootRoutes>>();
  const isReadOnly = useIsReadOnly();
  return (
    <View style={styles.tools}>
      <ToolButton
        glyph='silverware-fork-knife'
        caption={t('card.canEat')}
        onPress={() => navigation.navigate('CanEat', { cardIds })}
      />
      {single && (
        <ToolButton
          glyph='qrcode'
          caption={t('share.qr')}
          onPress={() => navigation.navigate('Qr', { cardId: single.id })}
        />
      )}
      <ToolButton
        glyph='file-document-outline'
        caption={t('share.pdf')}
        onPress={() => navigation.navigate('Pdf', { cardIds })}
      />
      {!single && (
        <ToolButton
          glyph='image-outline'
          caption={t('share.picture')}
          onPress={() => navigation.navigate('Picture', { cardIds })}
        />
      )}
      {single && !isReadOnly(single) && (
        <ToolButton
          glyph='pencil-outline'
          caption={t('card.edit')}
          onPress={() => navigation.navigate('Editor', { cardId: single.id })}
        />
      )}
      {single && <MoreActions card={single} />}
    </View>
  );
}

const styles = StyleSheet.create({
  tools: { flexDirection: 'row', flexWrap: 'wrap', marginVertical: -space.tiny - 2 },
});
