import { useIsFocused } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { IconAction } from '@components/atomic/IconAction';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import { CardSheet } from '@components/organisms/CardSheet';
import { OpenCard } from '@components/organisms/OpenCard';
import { PlayBar } from '@components/organisms/PlayBar';
import { StaffAnswer, StaffQuestion, type Answer } from '@components/organisms/StaffAnswer';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { phrase } from '@engine';
import type { OpenedCard } from '@hooks/useComposedCard';
import { useLeaveGuard } from '@hooks/useLeaveGuard';
import { useBrightScreen } from '@hooks/useOnScreen';
import { useSetting } from '@hooks/useSettings';
import { usePlayback } from '@hooks/useSpeaker';
import type { RootScreenProps } from '@navigation/routes';
import { layout } from '@styles/layout';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';

const LARGEST_SCALE = 2;

export function ShowScreen(props: RootScreenProps<'Show'>) {
  return (
    <OpenCard ids={props.route.params.cardIds}>
      {opened => <ShowMode {...props} {...opened} />}
    </OpenCard>
  );
}

/** The card in a stranger's hand. Nothing here changes it, and leaving takes two deliberate taps. */
function ShowMode({ navigation, route, composed }: RootScreenProps<'Show'> & OpenedCard) {
  const t = useText();
  const { colors } = useAppTheme();
  const showsOwnerText = useSetting('showsOwnerLanguage');
  const playback = usePlayback(composed);
  const guard = useLeaveGuard(true);
  const isFocused = useIsFocused();
  const [step, setStep] = useState<'card' | 'question' | Answer>('card');
  useBrightScreen();

  const ask = () => {
    playback.stop();
    setStep('question');
  };
  const footer =
    step === 'card' ? (
      <PlayBar playback={playback} staffLang={composed.lang}>
        <ActionButton
          glyph='message-reply-text-outline'
          label={phrase('answer', composed.lang)}
          onPress={ask}
          style={layout.half}
        />
      </PlayBar>
    ) : (
      <LanguageScope lang={step === 'question' ? composed.lang : composed.ownerLang}>
        <ActionButton
          tone='soft'
          label={phrase('back_to_card', step === 'question' ? composed.lang : composed.ownerLang)}
          onPress={() => setStep('card')}
        />
      </LanguageScope>
    );

  return (
    <ScreenFrame
      isQuiet
      title={
        <IconAction glyph='close' label={t('card.leaveShow')} onPress={() => navigation.goBack()} />
      }
      actions={
        <IconAction
          glyph='ambulance'
          color={colors.error}
          label={t('card.emergency')}
          onPress={() => navigation.navigate('Emergency', route.params)}
        />
      }
      footer={footer}
    >
      {isFocused && <StatusBar hidden />}
      {step === 'card' && (
        <CardSheet
          sheet={composed}
          playback={playback}
          showsOwnerText={showsOwnerText}
          largestScale={LARGEST_SCALE}
        />
      )}
      {step === 'question' && <StaffQuestion sheet={composed} onAnswer={setStep} />}
      {step !== 'card' && step !== 'question' && <StaffAnswer sheet={composed} answer={step} />}
      {guard.isAsking && (
        <ConfirmDialog
          title={t('card.leaveShowTitle')}
          confirm={t('card.leave')}
          cancel={t('card.stay')}
          onConfirm={guard.leave}
          onCancel={guard.stay}
        />
      )}
    </ScreenFrame>
  );
}
