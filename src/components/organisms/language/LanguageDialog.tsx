import { useState } from 'react';
import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Glyph } from '@components/atomic/Glyph';
import { Hint } from '@components/atomic/Hint';
import { IconAction } from '@components/atomic/IconAction';
import { ListRow } from '@components/molecules/ListRow';
import { DialogFrame } from '@components/templates/DialogFrame';
import { languages, localeOf, type Language } from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import { useVoiceTest } from '@hooks/voice/useSpeaker';
import { useVoices } from '@hooks/voice/useVoices';
import { layout } from '@styles/layout';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';
import { VoiceHelpDialog } from '@components/organisms/voice/VoiceHelpDialog';
import { VoiceNotice } from '@components/organisms/voice/VoiceNotice';

export type LanguageDialogProps = {
  title: string;
  value: Language;
  onPick: (lang: Language) => void;
  onClose: () => void;
};

/** The bundled languages, recent ones first, each with the state of its voice on this device. */
export function LanguageDialog({ title, value, onPick, onClose }: LanguageDialogProps) {
  const t = useText();
  const { colors } = useAppTheme();
  const recent = useSetting('recentLanguages');
  const { hasVoice } = useVoices();
  const { test, status, stop } = useVoiceTest();
  const [showsHelp, setShowsHelp] = useState(false);

  const row = (lang: Language) => {
    const language = t(`languages.${lang}`);
    const voice = hasVoice(lang);
    const voiceState = voice === null ? [] : t(voice ? 'voice.ready' : 'voice.missing');
    const isChecked = lang === value;
    return (
      <View key={lang} style={layout.row}>
        <ListRow
          role='radio'
          title={localeOf(lang).endonym}
          titleLang={lang}
          detail={[language, voiceState].flat().join(' · ')}
          isChecked={isChecked}
          leading={
            <Glyph name={isChecked ? 'radiobox-marked' : 'radiobox-blank'} color={colors.primary} />
          }
          style={layout.fill}
          onPress={() => {
            onClose();
            onPick(lang);
          }}
        />
        <IconAction
          glyph={voice === false ? 'volume-off' : 'volume-high'}
          color={voice === false ? colors.outline : colors.primary}
          label={t(voice === false ? 'voice.install' : 'voice.test', { language })}
          onPress={() => (voice === false ? setShowsHelp(true) : test(lang))}
        />
      </View>
    );
  };

  return (
    <DialogFrame
      closesOutside
      title={title}
      onDismiss={onClose}
      actions={
        <View style={[layout.fill, layout.stack]}>
          <VoiceNotice status={status} stop={stop} />
          <ActionButton tone='plain' label={t('common.close')} onPress={onClose} />
        </View>
      }
    >
      <View>{[...new Set([...recent, ...languages])].map(row)}</View>
      <Hint>{t('voice.testHint')}</Hint>
      {showsHelp && <VoiceHelpDialog onClose={() => setShowsHelp(false)} />}
    </DialogFrame>
  );
}
