import { View } from 'react-native';
import { Glyph } from '@components/atomic/Glyph';
import { IconAction } from '@components/atomic/IconAction';
import { ListRow } from '@components/molecules/ListRow';
import { ENDONYMS } from '@endonyms';
import { directionOf, isolate, type Language } from '@engine';
import { useVoices } from '@hooks/voice/useVoices';
import { layout } from '@styles/layout';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

export type LanguageRowProps = {
  lang: Language;
  isChecked: boolean;
  onPick: (lang: Language) => void;
  onTest: (lang: Language) => void;
  onInstall: () => void;
};

/** A language, with the state of its voice on this device. */
export function LanguageRow({ lang, isChecked, onPick, onTest, onInstall }: LanguageRowProps) {
  const t = useText();
  const { colors } = useAppTheme();
  const voice = useVoices().hasVoice(lang);
  const language = t(`languages.${lang}`);
  const endonym = isolate(ENDONYMS[lang], { direction: directionOf(lang) });
  const voiceState = voice === null ? [] : t(voice ? 'voice.ready' : 'voice.missing');
  return (
    <View style={layout.row}>
      <ListRow
        role='radio'
        title={language}
        detail={[endonym, voiceState].flat().join(' · ')}
        isChecked={isChecked}
        leading={
          <Glyph name={isChecked ? 'radiobox-marked' : 'radiobox-blank'} color={colors.primary} />
        }
        style={layout.fill}
        onPress={() => onPick(lang)}
      />
      <IconAction
        glyph={voice === false ? 'volume-off' : 'volume-high'}
        color={voice === false ? colors.outline : colors.primary}
        label={t(voice === false ? 'voice.install' : 'voice.test', { language })}
        onPress={() => (voice === false ? onInstall() : onTest(lang))}
      />
    </View>
  );
}
