import { useState } from 'react';
import { Platform } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Hint } from '@components/atomic/Hint';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { Notice } from '@components/molecules/Notice';
import { phrase, type Language } from '@engine';
import type { SheetPlayback } from '@hooks/useSpeaker';
import { useText } from '@translations/text';
import { VoiceHelpDialog } from './VoiceHelpDialog';

export type VoiceNoticeProps = Pick<SheetPlayback, 'status' | 'stop'> & {
  /** Staff are told in their own language, and are not led to the phone's settings. */
  staffLang?: Language | undefined;
};

/** Why nothing is heard. The card's text stays on screen either way. */
export function VoiceNotice({ status, stop, staffLang }: VoiceNoticeProps) {
  const t = useText();
  const [showsHelp, setShowsHelp] = useState(false);
  const isSilent = status === 'noVoice' || status === 'failed';
  return (
    <>
      {status === 'playing' && Platform.OS === 'ios' && (
        <Hint isCentred>{t('voice.silentHint')}</Hint>
      )}
      {isSilent && staffLang && (
        <>
          <LanguageScope lang={staffLang}>
            <Notice tone='error' text={phrase('no_sound', staffLang)}>
              <ActionButton tone='plain' label={phrase('back_to_card', staffLang)} onPress={stop} />
            </Notice>
          </LanguageScope>
          <Hint isCentred>{t(`voice.${status}`)}</Hint>
        </>
      )}
      {isSilent && !staffLang && (
        <Notice tone='error' text={t(`voice.${status}`)}>
          <ActionButton
            tone='plain'
            label={t('voice.howToInstall')}
            onPress={() => setShowsHelp(true)}
          />
          <ActionButton tone='plain' label={t('common.close')} onPress={stop} />
        </Notice>
      )}
      {showsHelp && <VoiceHelpDialog onClose={() => setShowsHelp(false)} />}
    </>
  );
}
