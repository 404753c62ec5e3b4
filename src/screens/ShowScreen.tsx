import { useIsFocused } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { IconAction } from '@components/atomic/IconAction';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { LeaveShowDialog } from '@components/dialogs/LeaveShowDialog';
import { CardSheet } from '@components/organisms/card/CardSheet';
import { OpenCard } from '@components/organisms/card/OpenCard';
import { PlayBar } from '@components/organisms/voice/PlayBar';
import { StaffAnswer, StaffQuestion, type Answer } from '@components/organisms/card/StaffAnswer';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { phrase } from '@engine';
import type { OpenedCard } from '@hooks/cards/useComposedCard';
import { useLeaveGuard } from '@hooks/app/useLeaveGuard';
import { useBrightScreen } from '@hooks/app/useOnScreen';
import { useSetting } from '@hooks/app/useSettings';
import { usePlayback } from '@hooks/voice/useSpeaker';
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
function ShowMode({ navigation, route, cards, composed }: RootScreenProps<'Show'> & OpenedCard) {
  const t = useText();
  const { colors } = useAppTheme();
  const showsOwnerText = useSetting('showsOwnerLanguage');
  const guard = useLeaveGuard(true);
  const isFocused = useIsFocused();
  const [step, setStep] = useState<'card' | 'canEat' | 'question' | Answer>('card');
  const sheet = step === 'canEat' ? composed.canEat : composed;
  const playback = usePlayback(sheet);
  useBrightScreen();

  const ask = () => {
    playback.stop();
    setStep('question');
  };
  const isSheet = step === 'card' || step === 'canEat';
  const backLang = isSheet || step === 'question' ? composed.lang : composed.ownerLang;
  const back = (
    <ActionButton
      tone='soft'
      label={phrase('back_to_card', backLang)}
      onPress={() => setStep('card')}
      style={layout.half}
    />
  );
  const footer = isSheet ? (
    <PlayBar playback={playback} staffLang={composed.lang}>
      {step === 'card' ? (
        <ActionButton
          glyph='message-reply-text-outline'
          label={phrase('answer', composed.lang)}
          onPress={ask}
          style={layout.half}
        />
      ) : (
        back
      )}
    </PlayBar>
  ) : (
    <LanguageScope lang={backLang}>{back}</LanguageScope>
  );
  // Never above the allergens, where it would read as their title.
  const canEat = composed.canEat.sections.length > 0 && (
    <LanguageScope lang={composed.lang}>
      <ActionButton
        tone='outlined'
        glyph='silverware-fork-knife'
        label={phrase('can_eat_button', composed.lang)}
        onPress={() => setStep('canEat')}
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
      {isSheet && (
        <CardSheet
          key={step}
          sheet={sheet}
          playback={playback}
          showsOwnerText={showsOwnerText}
          {...(step === 'card' && { largestScale: LARGEST_SCALE, below: canEat })}
        />
      )}
      {step === 'question' && <StaffQuestion sheet={composed} onAnswer={setStep} />}
      {!isSheet && step !== 'question' && (
        <StaffAnswer
          sheet={composed}
          answer={step}
          mindsContact={cards.some(card => card.allergens.some(allergen => allergen.crossContact))}
          onChange={ask}
        />
      )}
      {guard.isAsking && (
        <LeaveShowDialog staffLang={composed.lang} onLeave={guard.leave} onStay={guard.stay} />
      )}
    </ScreenFrame>
  );
}
