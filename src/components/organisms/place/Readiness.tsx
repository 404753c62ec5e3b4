import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import type { GlyphName } from '@assets/glyphNames';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { Glyph } from '@components/atomic/Glyph';
import { OptionGroup } from '@components/molecules/OptionGroup';
import { VoiceHelpDialog } from '@components/organisms/voice/VoiceHelpDialog';
import { cardLanguagesOf } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import type { Place } from '@hooks/place/usePlace';
import { useVoices } from '@hooks/voice/useVoices';
import { chooseCountry } from '@stores/place';
import { layout } from '@styles/layout';
import { iconSize } from '@styles/spacing';
import { useText } from '@translations/text';

function Fact({ glyph, text, children }: { glyph: GlyphName; text: string; children?: ReactNode }) {
  return (
    <View style={layout.row}>
      <Glyph name={glyph} size={iconSize.small} />
      <AppText variant='bodyMedium' style={layout.fill}>
        {text}
      </AppText>
      {children}
    </View>
  );
}

/** Answers "am I ready?" for a country: its language, a voice for it, and the ambulance number. */
export function Readiness({ country, lang }: Pick<Place, 'country' | 'lang'>) {
  const t = useText();
  const { joined } = useNames();
  const hasVoice = useVoices().hasVoice(lang);
  const [showsHelp, setShowsHelp] = useState(false);
  const offered = cardLanguagesOf(country);
  const [local = lang] = country.languages;
  const names = { language: t(`languages.${lang}`), local: t(`languages.${local}`) };
  const { ambulance, alternatives } = country;
  const numbers = joined([ambulance ?? [], alternatives ?? []].flat());

  return (
    <>
      <Fact
        glyph='translate'
        text={t(local === offered[0] ? 'place.opensIn' : 'place.lacks', names)}
      />
      {offered.length > 1 && (
        <OptionGroup
          label={t('editor.language')}
          options={offered}
          value={lang}
          onChange={chosen => chooseCountry(country, chosen)}
          labelOf={option => t(`languages.${option}`)}
        />
      )}
      {hasVoice && <Fact glyph='volume-high' text={t('place.voiceFound')} />}
      {hasVoice === false && (
        <Fact glyph='volume-off' text={t('place.noVoice')}>
          <ActionButton
            tone='plain'
            label={t('voice.howToInstall')}
            onPress={() => setShowsHelp(true)}
            style={layout.shrink}
          />
        </Fact>
      )}
      <Fact
        glyph='ambulance'
        text={
          ambulance
            ? t(alternatives ? 'place.ambulanceUnsure' : 'place.ambulance', { numbers })
            : t('place.noAmbulance')
        }
      />
      {showsHelp && <VoiceHelpDialog onClose={() => setShowsHelp(false)} />}
    </>
  );
}
