import type { Line, Sheet, Term, TextPair } from './composed';
import { forbiddenTerms } from './forbidden';
import { section, Writer } from './writer';

/** Whether each statement warns the owner off. None of the others says that a dish is safe. */
const WARNS = {
  contains: true,
  traces: true,
  none: false,
  can: false,
  cannot: true,
  show: false,
  no_dish: true,
  no_packet: true,
  oil_shared: true,
  oil_separate: false,
  special: false,
  ordinary: true,
  ask: false,
};

export type AnswerKey = keyof typeof WARNS;

/** The questions in the order of a meal, with what staff can say besides "I will ask". */
const ANSWERS = {
  dishes: ['show', 'no_dish'],
  contains: ['contains', 'traces', 'none'],
  sauce: ['contains', 'traces', 'none'],
  without: ['can', 'cannot'],
  oil: ['oil_shared', 'oil_separate'],
  utensils: ['can', 'cannot'],
  packet: ['show', 'no_packet'],
  served: ['special', 'ordinary'],
} satisfies Record<string, AnswerKey[]>;

export type QuestionKey = keyof typeof ANSWERS;

/** What reassuring answers leave open for someone whom traces can harm. */
const LEFT_OPEN: { [Key in QuestionKey]?: [AnswerKey, QuestionKey] } = {
  contains: ['none', 'oil'],
  sauce: ['none', 'oil'],
  without: ['can', 'oil'],
  oil: ['oil_separate', 'utensils'],
};

export type Answer = TextPair & {
  key: AnswerKey;
  isWarning: boolean;
  /** What the owner should ask next. */
  followUp: QuestionKey | null;
};

export type Question = TextPair & {
  key: QuestionKey;
  /** What staff see and hear: the question, then the foods that it is about. */
  sheet: Sheet;
  answers: Answer[];
};

export type Conversation = Record<QuestionKey, Question>;

/** In card order. A group has a line of its own, so that its members are not taken for another's. */
function listLines(write: Writer, terms: Term[]): Line[] {
  const runs: Term[][] = [];
  for (const term of terms) {
    const run = runs[runs.length - 1];
    if (run && !term.detail && !run[0]?.detail) run.push(term);
    else runs.push([term]);
  }
  return runs.map(run => write.line('text', null, run));
}

/** The ready questions about a composed card. `mindsContact` is whether it has a cross-contact flag. */
export function composeConversation(sheet: Sheet, mindsContact: boolean): Conversation {
  const write = new Writer(sheet.tag, sheet.ownerLang);
  const terms = forbiddenTerms(sheet);
  const number = terms.length === 1 ? '_one' : '';

  const answer = (question: QuestionKey, key: AnswerKey): Answer => {
    const isCounted = key === 'contains' || key === 'none';
    const words = write.sentence(isCounted ? `answer_${key}${number}` : `answer_${key}`);
    const open = LEFT_OPEN[question];
    const followUp = mindsContact && open?.[0] === key ? open[1] : null;
    return { key, ...words, isWarning: WARNS[key], followUp };
  };

  const question = (key: QuestionKey): Question => {
    const hasList = key !== 'oil' && key !== 'utensils' && key !== 'packet';
    const line = write.line('question', hasList ? `question_${key}${number}` : `question_${key}`);
    return {
      key,
      text: line.text,
      ownerText: line.ownerText,
      sheet: write.sheet([
        ...section('header', [line]),
        ...section('condition', hasList ? listLines(write, terms) : []),
      ]),
      answers: [...ANSWERS[key], 'ask' as const].map(each => answer(key, each)),
    };
  };

  const keys = Object.keys(ANSWERS) as QuestionKey[];
  return Object.fromEntries(keys.map(key => [key, question(key)])) as Conversation;
}
