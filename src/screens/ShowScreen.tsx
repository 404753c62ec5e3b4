import { useIsFocused } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { IconAction } from '@components/atomic/IconAction';
import { LeaveShowDialog } from '@components/dialogs/LeaveShowDialog';
import { CardSheet } from '@components/organisms/card/CardSheet';
import { EmergencyAction } from '@components/organisms/card/EmergencyAction';
import { OpenCard } from '@components/organisms/card/OpenCard';
import { QuestionList } from '@components/organisms/conversation/QuestionList';
import { ShowFooter, type ShowStep } from '@components/organisms/conversation/ShowFooter';
import { StaffAnswer } from '@components/organisms/conversation/StaffAnswer';
import { StaffQuestion } from '@components/organisms/conversation/StaffQuestion';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import type { QuestionKey } from '@engine';
import { useLeaveGuard } from '@hooks/app/useLeaveGuard';
import { useBrightScreen } from '@hooks/app/useOnScreen';
import { useSetting } from '@hooks/app/useSettings';
import type { OpenedCard } from '@hooks/cards/useComposedCard';
import { useConversation } from '@hooks/cards/useConversation';
import { usePlayback } from '@hooks/voice/useSpeaker';
import type { RootScreenProps } from '@navigation/routes';
import { forgetAnswers, forgetEarlierMeals } from '@stores/answers';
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
  const showsOwnerText = useSetting('showsOwnerLanguage');
  const guard = useLeaveGuard(true);
  const isFocused = useIsFocused();
  const { questions, exchanges, record, takeBack } = useConversation({ cards, composed });
  const [last, ...earlier] = exchanges;
  const [wanted, setStep] = useState<ShowStep>('card');
  const [asked, setAsked] = useState<QuestionKey>('contains');
  // Clearing the answers, or a sync that changes the card, leaves none to show.
  const step = (wanted === 'answer' || wanted === 'review') && !last ? 'questions' : wanted;
  const question = questions[asked];
  const sheet =
    step === 'question' ? question.sheet : step === 'canEat' ? composed.canEat : composed;
  const playback = usePlayback(sheet);
  const view = { playback, showsOwnerText };
  useBrightScreen();

  const go = (next: ShowStep) => {
    playback.stop();
    forgetEarlierMeals();
    setStep(next);
  };
  const ask = (key: QuestionKey) => {
    setAsked(key);
    go('question');
  };
  const changeAnswer = () => {
    takeBack();
    go('question');
  };
  const stay = () => {
    guard.stay();
    go('card');
  };

  const ownersControls = (
    <>
      <IconAction glyph='close' label={t('card.leaveShow')} onPress={() => navigation.goBack()} />
      {step !== 'questions' && (
        <ActionButton
          tone='plain'
          glyph='chat-question-outline'
          label={t('card.questions')}
          onPress={() => go('questions')}
          style={styles.questions}
        />
      )}
    </>
  );

  return (
    <ScreenFrame
      isQuiet
      title={ownersControls}
      actions={<EmergencyAction cardIds={route.params.cardIds} />}
      footer={
        <ShowFooter
          card={composed}
          step={step}
          playback={playback}
          onStep={go}
          followUp={last?.answer.followUp ?? null}
          onAsk={ask}
        />
      }
    >
      {isFocused && <StatusBar hidden />}
      {step === 'card' && <CardSheet {...view} sheet={sheet} largestScale={LARGEST_SCALE} />}
      {step === 'canEat' && <CardSheet {...view} sheet={sheet} />}
      {step === 'questions' && (
        <QuestionList questions={questions} last={last} onAsk={ask} onReview={() => go('review')} />
      )}
      {step === 'question' && (
        <StaffQuestion
          {...view}
          question={question}
          onAnswer={answer => {
            record(asked, answer);
            go('answer');
          }}
        />
      )}
      {(step === 'answer' || step === 'review') && last && (
        <StaffAnswer
          questions={questions}
          last={last}
          earlier={earlier}
          onChange={step === 'answer' ? changeAnswer : undefined}
          onClear={() => forgetAnswers(() => true)}
        />
      )}
      {guard.isAsking && (
        <LeaveShowDialog staffLang={composed.lang} onLeave={guard.leave} onStay={stay} />
      )}
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({ questions: { flexShrink: 1, marginHorizontal: 'auto' } });
