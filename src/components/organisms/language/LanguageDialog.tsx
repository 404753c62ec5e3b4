import { useRef, useState } from 'react';
import { FlatList, View, type TextInput } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Hint } from '@components/atomic/Hint';
import { Notice } from '@components/molecules/Notice';
import { SearchField } from '@components/molecules/SearchField';
import { VoiceHelpDialog } from '@components/organisms/voice/VoiceHelpDialog';
import { VoiceNotice } from '@components/organisms/voice/VoiceNotice';
import { DialogFrame } from '@components/templates/DialogFrame';
import { cleanLine, languages, type Language } from '@engine';
import { useLanguageSearch } from '@hooks/place/useLanguageSearch';
import { useVoiceTest } from '@hooks/voice/useSpeaker';
import { prepareLanguage } from '@stores/languages';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';
import { LanguageRow } from './LanguageRow';

export type LanguageDialogProps = {
  title: string;
  chosen: Language[];
  among?: readonly Language[];
  /** The language is loaded by the time that this is called. */
  onPick: (lang: Language) => void;
  onClose: () => void;
};

export function LanguageDialog(props: LanguageDialogProps) {
  const { title, chosen, among = languages, onPick, onClose } = props;
  const t = useText();
  const input = useRef<TextInput>(null);
  const [typed, setTyped] = useState('');
  const found = useLanguageSearch(among, chosen, cleanLine(typed));
  const { test, status, stop } = useVoiceTest();
  const [showsHelp, setShowsHelp] = useState(false);
  const [missing, setMissing] = useState<Language | null>(null);
  const lastAsked = useRef<Language | null>(null);

  /** A slow download must not overrule a later choice, or act after the dialog has closed. */
  const onceLoaded = async (lang: Language, act: () => void) => {
    lastAsked.current = lang;
    const isReady = await prepareLanguage(lang);
    if (lastAsked.current !== lang) return;
    setMissing(isReady ? null : lang);
    if (isReady) act();
  };
  const close = () => {
    lastAsked.current = null;
    onClose();
  };
  const pick = (lang: Language) =>
    void onceLoaded(lang, () => {
      close();
      onPick(lang);
    });
  const clear = () => {
    input.current?.clear();
    setTyped('');
  };

  return (
    <DialogFrame
      closesOutside
      holdsList
      title={title}
      onDismiss={close}
      actions={
        <View style={[layout.fill, layout.stack]}>
          {missing && (
            <Notice
              tone='error'
              text={t('card.notLoaded', { language: t(`languages.${missing}`) })}
            />
          )}
          <VoiceNotice status={status} stop={stop} />
          <ActionButton tone='plain' label={t('common.close')} onPress={close} />
        </View>
      }
    >
      <SearchField
        ref={input}
        label={t('settings.searchLanguages')}
        onChangeText={setTyped}
        onSubmit={() => found.length === 1 && found.forEach(pick)}
        onClear={typed ? clear : null}
      />
      <FlatList
        data={found}
        keyExtractor={lang => lang}
        windowSize={3}
        keyboardShouldPersistTaps='handled'
        ListEmptyComponent={<Hint variant='bodyLarge'>{t('settings.noLanguage')}</Hint>}
        ListFooterComponent={<Hint>{t('voice.testHint')}</Hint>}
        renderItem={({ item }) => (
          <LanguageRow
            lang={item}
            isChecked={chosen.includes(item)}
            onPick={pick}
            onTest={lang => void onceLoaded(lang, () => test(lang))}
            onInstall={() => setShowsHelp(true)}
          />
        )}
      />
      {showsHelp && <VoiceHelpDialog onClose={() => setShowsHelp(false)} />}
    </DialogFrame>
  );
}
