import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { Glyph } from '@components/atomic/Glyph';
import { Touchable } from '@components/atomic/Touchable';
import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import { dial } from '@device/dialler';
import { useTask } from '@hooks/app/useTask';
import { layout } from '@styles/layout';
import { CORNER, space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

export type CallButtonProps = {
  number: string;
  /** The country or the person that the number belongs to. */
  whose: string;
  /** Large enough for a bystander to read, and to dial from their own phone. */
  isMain?: boolean;
};

/** It always asks first, because iOS calls an emergency number at once. */
export function CallButton({ number, whose, isMain }: CallButtonProps) {
  const t = useText();
  const { colors, direction } = useAppTheme();
  const { band, onBand } = colors.anaphylaxis;
  const { run, failure } = useTask();
  const [isAsking, setAsking] = useState(false);
  // In right-to-left text, the groups of a number would otherwise be reversed.
  const call = t('emergency.call', {
    number: direction === 'rtl' ? `\u2066${number}\u2069` : number,
  });
  const label = [call, whose].filter(Boolean).join(' · ');
  const ask = () => setAsking(true);
  const close = () => setAsking(false);

  return (
    <>
      {isMain ? (
        <Touchable
          label={label}
          onPress={ask}
          style={[layout.wrap, styles.main, { backgroundColor: band }]}
        >
          <Glyph name='phone' color={onBand} size={28} />
          <AppText variant='titleSmall' size={34} color={onBand} maxFontSizeMultiplier={1.3}>
            {call}
          </AppText>
          <AppText
            variant='titleSmall'
            color={onBand}
            maxFontSizeMultiplier={1.3}
          >{`· ${whose}`}</AppText>
        </Touchable>
      ) : (
        <ActionButton tone='danger' glyph='phone' label={label} onPress={ask} />
      )}
      {isAsking && (
        <ConfirmDialog
          title={label}
          body={[t('emergency.confirm')]}
          confirm={t('emergency.callNow')}
          error={failure && t('emergency.failed', { number })}
          onConfirm={() => run(() => dial(number).then(close))}
          onCancel={close}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  main: {
    justifyContent: 'center',
    rowGap: 0,
    paddingHorizontal: space.medium,
    paddingVertical: space.tiny,
    borderRadius: CORNER,
  },
});
