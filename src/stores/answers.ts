import { create } from 'zustand';
import type { AnswerKey, QuestionKey } from '@engine';

/** An older answer belongs to another meal. */
const MEAL_MS = 3 * 60 * 60 * 1000;

export type GivenAnswer = {
  /** The cards, and the foods that staff were asked about. */
  subject: string;
  question: QuestionKey;
  answer: AnswerKey;
  at: number;
};

/** What staff have said, newest first. It is never stored or synced. */
export const useAnswerStore = create<{ given: GivenAnswer[] }>(() => ({ given: [] }));

export function forgetAnswers(isForgotten: (each: GivenAnswer) => boolean) {
  useAnswerStore.setState(({ given }) => ({ given: given.filter(each => !isForgotten(each)) }));
}

export function forgetEarlierMeals() {
  forgetAnswers(({ at }) => Date.now() - at > MEAL_MS);
}

export function recordAnswer(answer: Omit<GivenAnswer, 'at'>) {
  forgetEarlierMeals();
  useAnswerStore.setState(({ given }) => ({ given: [{ ...answer, at: Date.now() }, ...given] }));
}
