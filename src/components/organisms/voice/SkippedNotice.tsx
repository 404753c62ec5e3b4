import { ScrollView, StyleSheet } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { SilentVoiceDialog } from '@components/dialogs/SilentVoiceDialog';
import { Notice } from '@components/molecules/Notice';
import type { Language } from '@engine';
import { useNames } from '@hooks/cards/useNames';
import type { SheetPlayback } from '@hooks/voice/useSpeaker';
import { useText } from '@translations/text';

export type SkippedNoticeProps = { playback: SheetPlayback; staffLang?: Language | undefined };

/** Names what the voice left out. In staff's hands it waits until the voice has finished. */
export function SkippedNotice({ playback, staffLang }: SkippedNoticeProps) {
  const t = useText();
  const { joined } = useNames();
  const { skipped, status, stop } = playback;
  if (skipped.length === 0) return null;

  const names = new Set(skipped.map(({ text, isNote }) => (isNote ? t('card.yourNote') : text)));
  const text = t('voice.skipped', { names: joined([...names]) });
  const isOver = status === 'idle';
  if (staffLang) {
    return (
      isOver && (
        <SilentVoiceDialog
          title={t('settings.voice')}
          forOwner={text}
          forStaff='untranslated_warning'
          staffLang={staffLang}
          onClose={stop}
        />
      )
    );
  }
  return (
    <ScrollView style={styles.frame}>
      <Notice tone='caution' text={text}>
        {isOver && <ActionButton tone='plain' label={t('common.close')} onPress={stop} />}
      </Notice>
    </ScrollView>
  );
}

const styles = StyleSheet.create({ frame: { maxHeight: 180 } });
