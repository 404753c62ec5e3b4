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
  /** For a row of three buttons. */
  isStacked?: boolean;
  /** Whether playing is the screen's main action, as it is with no other button. */
  isMain?: boolean;
  children?: ReactNode;
};

export function PlayBar(props: PlayBarProps) {
  const { playback, staffLang, isStacked, children, isMain = !children } = props;
  const t = useText();
  const action = playback.status === 'playing' ? 'stop' : 'play';
  return (
    <>
      <VoiceNotice status={playback.status} stop={playback.stop} staffLang={staffLang} />
      <SkippedNotice playback={playback} staffLang={staffLang} />
      <LanguageScope lang={staffLang} style={layout.wrap}>
        <ActionButton
          tone={isMain ? 'strong' : 'soft'}
          glyph={action}
          label={staffLang ? phrase(action, staffLang) : t(`card.${action}`)}
          onPress={action === 'stop' ? playback.stop : playback.playAll}
          isStacked={isStacked}
          style={!isStacked && layout.half}
        />
        {children}
      </LanguageScope>
    </>
  );
}
