import {
  composeCard,
  composeConversation,
  forbiddenTerms,
  languages,
  nameOf,
  phrase,
  speechScript,
} from '@engine';
import { allergen, fullestCard, mia } from '../../../../helpers/cards';

const talk = (card, lang = 'ja', mindsContact = true) =>
  composeConversation(composeCard(card, lang, 'en'), mindsContact);
const termsOf = ({ sheet }) => sheet.sections.flatMap(s => s.lines.flatMap(line => line.terms));
const followUps = conversation =>
  Object.values(conversation).flatMap(({ key, answers }) =>
    answers.flatMap(answer => (answer.followUp ? `${key} ${answer.key} ${answer.followUp}` : []))
  );

test.each(languages)('in %s a question lists all of the card, and staff may be unsure', lang => {
  const card = fullestCard();
  const all = forbiddenTerms(composeCard(card, lang, 'en')).map(term => term.key);
  const questions = Object.values(talk(card, lang));
  expect(new Set(questions.map(question => question.text)).size).toBe(8);
  for (const question of questions) {
    const listed = termsOf(question).map(term => term.key);
    expect(listed).toEqual(/these/.test(question.ownerText) ? all : []);
    const statements = question.answers.map(answer => answer.text);
    expect(new Set(statements).size).toBe(statements.length);
    expect(statements).toContain(phrase('answer_ask', lang));
  }
});

test('one food is never "these"', () => {
  const questions = Object.values(talk(mia({ allergens: [allergen('egg')] })));
  const sentences = questions.flatMap(each => [each, ...each.answers]).map(each => each.ownerText);
  expect(sentences.filter(text => /these/.test(text))).toEqual([]);
  expect(sentences).toContain('This dish does not contain this ingredient.');
});

test('the voice says the question and its foods, and no answer', () => {
  const { sheet } = talk(mia({ allergens: [allergen('egg')] }), 'it').sauce;
  expect(speechScript(sheet).map(({ text }) => text)).toEqual([
    phrase('question_sauce_one', 'it'),
    nameOf('egg', 'it'),
  ]);
});

test('a reassuring answer leads on to oil and utensils, only for a card that minds traces', () => {
  expect(followUps(talk(mia()))).toEqual([
    'contains none oil',
    'sauce none oil',
    'without can oil',
    'oil oil_separate utensils',
  ]);
  expect(followUps(talk(mia(), 'ja', false))).toEqual([]);
});
