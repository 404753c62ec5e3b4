import {
  composeConversation,
  forbiddenTerms,
  type Answer,
  type AnswerKey,
  type Question,
  type QuestionKey,
} from '@engine';
import { forgetAnswers, recordAnswer, useAnswerStore } from '@stores/answers';
import type { OpenedCard } from './useComposedCard';

export type Exchange = { question: Question; answer: Answer; time: string };

const TIME = { weekday: 'short', hour: 'numeric', minute: '2-digit' } as const;

/** A card's questions, and what staff have answered, newest first. */
export function useConversation({ cards, composed }: Pick<OpenedCard, 'cards' | 'composed'>) {
  const mindsContact = cards.some(card => card.allergens.some(each => each.crossContact));
  const questions = composeConversation(composed, mindsContact);
  // "None of these" says nothing about another card, or about a food that was added since.
  const subject = JSON.stringify([
    cards.map(card => card.id).sort(),
    forbiddenTerms(composed)
      .map(term => term.key)
      .sort(),
  ]);
  const given = useAnswerStore(state => state.given).filter(each => each.subject === subject);

  const exchanges = given.flatMap((each): Exchange[] => {
    const question = questions[each.question];
    const answer = question.answers.find(({ key }) => key === each.answer);
    const time = new Date(each.at).toLocaleString(composed.ownerLang, TIME);
    return answer ? [{ question, answer, time }] : [];
  });

  return {
    questions,
    exchanges,
    record: (question: QuestionKey, answer: AnswerKey) =>
      recordAnswer({ subject, question, answer }),
    takeBack: () => forgetAnswers(each => each === given[0]),
  };
}
