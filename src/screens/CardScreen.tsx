import { StyleSheet, View } from 'react-native';
import { Divider } from 'react-native-paper';
import { ActionButton } from '@components/atomic/ActionButton';
import { IconAction } from '@components/atomic/IconAction';
import { TypedText } from '@components/atomic/TypedText';
import { ToolButton } from '@components/molecules/ToolButton';
import { AlongsideSwitch } from '@components/organisms/card/AlongsideSwitch';
import { CardSheet } from '@components/organisms/card/CardSheet';
import { RemoveKeptAction } from '@components/organisms/account/RemoveKeptAction';
import { SyncNotices } from '@components/organisms/account/SyncNotices';
import { DeleteCardAction } from '@components/organisms/card/DeleteCardAction';
import { GapNotice } from '@components/organisms/card/GapNotice';
import { LanguageControl } from '@components/organisms/language/LanguageControl';
import { OpenCard } from '@components/organisms/card/OpenCard';
import { PlayBar } from '@components/organisms/voice/PlayBar';
import { UntranslatedNotice } from '@components/organisms/card/UntranslatedNotice';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { useIsReadOnly, useVersions } from '@hooks/cards/useCards';
import type { OpenedCard } from '@hooks/cards/useComposedCard';
import { useNames } from '@hooks/cards/useNames';
import { useSetting } from '@hooks/app/useSettings';
import { usePlayback } from '@hooks/voice/useSpeaker';
import type { RootScreenProps } from '@navigation/routes';
import { showIn } from '@stores/settings';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

export function CardScreen(props: RootScreenProps<'Card'>) {
  return (
    <OpenCard ids={props.route.params.cardIds}>
      {opened => <CardView {...props} {...opened} />}
    </OpenCard>
  );
}

function CardView({
  navigation,
  route,
  cards,
  single,
  composed,
}: RootScreenProps<'Card'> & OpenedCard) {
  const t = useText();
  const { colors } = useAppTheme();
  const { cardIds } = route.params;
  const showsOwnerText = useSetting('showsOwnerLanguage');
  const playback = usePlayback(composed);
  const isTranslated = composed.lang !== composed.ownerLang;
  const cardId = single?.id;
  const { titlesOf } = useNames();
  const isReadOnly = cards.some(useIsReadOnly());
  // A duplicate starts from one version, so it would lack the others' allergens.
  const isInConflict = useVersions(cardIds).length > cards.length;
  const goHome = () => navigation.popToTop();

  const show = () => {
    // The emergency screen opens in the language that was used last.
    showIn(cardIds, composed.lang);
    navigation.navigate('Show', { cardIds });
  };

  const actions = (
    <>
      {cardId && !isReadOnly && (
        <IconAction
          glyph='pencil-outline'
          label={t('card.edit')}
          onPress={() => navigation.navigate('Editor', { cardId })}
        />
      )}
      {single && !isReadOnly && <DeleteCardAction card={single} onDeleted={goHome} />}
      {single && isReadOnly && <RemoveKeptAction card={single} onRemoved={goHome} />}
      <IconAction
        glyph='ambulance'
        color={colors.error}
        label={t('card.emergency')}
        onPress={() => navigation.navigate('Emergency', { cardIds })}
      />
    </>
  );

  const notices = (
    <>
      {cards.some(card => card.label) && (
        <TypedText variant='labelLarge' color={colors.primary}>
          {titlesOf(cards)}
        </TypedText>
      )}
      {cards.map(card => (
        <SyncNotices key={card.id} cardId={card.id} />
      ))}
      {single && <GapNotice card={single} />}
      {isTranslated && <UntranslatedNotice cards={cards} />}
    </>
  );

  return (
    <ScreenFrame
      title={<LanguageControl value={composed.lang} onChange={lang => showIn(cardIds, lang)} />}
      onBack={() => navigation.goBack()}
      actions={actions}
      footer={
        <PlayBar playback={playback}>
          <ActionButton
            glyph='arrow-expand'
            label={t('card.show')}
            onPress={show}
            style={layout.half}
          />
        </PlayBar>
      }
    >
      <View style={[layout.column, styles.tools]}>
        {isTranslated && <AlongsideSwitch />}
        <ToolButton
          glyph='silverware-fork-knife'
          caption={t('card.canEat')}
          onPress={() => navigation.navigate('CanEat', { cardIds })}
        />
        {cardId && (
          <>
            <ToolButton
              glyph='qrcode'
              caption={t('share.qr')}
              onPress={() => navigation.navigate('Qr', { cardId })}
            />
            <ToolButton
              glyph='file-document-outline'
              caption={t('share.pdf')}
              onPress={() => navigation.navigate('Pdf', { cardId })}
            />
          </>
        )}
        {cardId && !isReadOnly && !isInConflict && (
          <ToolButton
            glyph='content-copy'
            caption={t('card.duplicate')}
            onPress={() => navigation.navigate('Editor', { copyOf: cardId })}
          />
        )}
      </View>
      <Divider />
      <CardSheet
        sheet={composed}
        playback={playback}
        showsOwnerText={showsOwnerText}
        above={notices}
      />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  tools: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    paddingHorizontal: space.tiny,
    paddingVertical: 2,
  },
});
