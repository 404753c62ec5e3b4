import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { PlayBar } from '@components/organisms/voice/PlayBar';
import { phrase, type ComposedCard, type Language, type QuestionKey } from '@engine';
import type { SheetPlayback } from '@hooks/voice/useSpeaker';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

/** `answer` has just been given, and `review` is the same page opened again by the owner. */
export type ShowStep = 'card' | 'canEat' | 'questions' | 'question' | 'answer' | 'review';

export type ShowFooterProps = {
  card: ComposedCard;
  step: ShowStep;
  playback: SheetPlayback;
  onStep: (step: ShowStep) => void;
  /** What the last answer leaves open. */
  followUp: QuestionKey | null;
  onAsk: (question: QuestionKey) => void;
};

/** One row of buttons, in the language of whoever holds the phone at this step. */
export function ShowFooter({ card, step, playback, followUp, onStep, onAsk }: ShowFooterProps) {
  const t = useText();
  const back = (lang: Language) => (
    <ActionButton
      tone='outlined'
      label={phrase('back_to_card', lang)}
      onPress={() => onStep('card')}
      style={layout.half}
    />
  );

  if (step === 'canEat' || step === 'question') {
    return (
      <PlayBar playback={playback} staffLang={card.lang}>
        {back(card.lang)}
      </PlayBar>
    );
  }
  if (step !== 'card') {
    return (
      <View style={layout.wrap}>
        {back(card.ownerLang)}
        {step !== 'questions' && (
          <ActionButton
            tone={followUp ? 'strong' : 'soft'}
            label={t(followUp ? 'card.askTraces' : 'card.askAnother')}
            onPress={() => (followUp ? onAsk(followUp) : onStep('questions'))}
            style={layout.half}
          />
        )}
      </View>
    );
  }

  // Safe foods are offered here, as above the allergens their button would read as a title.
  const hasFoods = card.canEat.sections.length > 0;
  return (
    <PlayBar playback={playback} staffLang={card.lang} isStacked={hasFoods}>
      {hasFoods && (
        <ActionButton
          isStacked
          tone='outlined'
          glyph='silverware-fork-knife'
          label={phrase('can_eat_button', card.lang)}
          onPress={() => onStep('canEat')}
        />
      )}
      <ActionButton
        isStacked={hasFoods}
        glyph='message-reply-text-outline'
        label={phrase('answer', card.lang)}
        onPress={() => onAsk('contains')}
        style={!hasFoods && layout.half}
      />
    </PlayBar>
  );
}
