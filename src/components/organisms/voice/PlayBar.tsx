import type { ReactNode } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { phrase, type Language } from '@engine';
import type { SheetPlayback } from '@hooks/voice/useSpeaker';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';
import { SkippedNotice } from './SkippedNotice';
import { VoiceNotice } from './VoiceNotice';

export type PlayBarProps = {
  playback: SheetPlayback;
  /** Puts the controls in the staff's language. */
  staffLang?: Language;
  /** The screen's main button. */
  children?: ReactNode;
};

export function PlayBar({ playback, staffLang, children }: PlayBarProps) {
  const t = useText();
  const action = playback.status === 'playing' ? 'stop' : 'play';
  return (
    <>
      <VoiceNotice status={playback.status} stop={playback.stop} staffLang={staffLang} />
      <SkippedNotice playback={playback} staffLang={staffLang} />
      <LanguageScope lang={staffLang} style={layout.wrap}>
        <ActionButton
          tone={children ? 'soft' : 'strong'}
          glyph={action}
          label={staffLang ? phrase(action, staffLang) : t(`card.${action}`)}
          onPress={action === 'stop' ? playback.stop : playback.playAll}
          style={layout.half}
        />
        {children}
      </LanguageScope>
    </>
  );
}
