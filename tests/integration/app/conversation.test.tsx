import { screen } from '@testing-library/react-native';
import { phrase } from '@engine';
import { forgetAnswers } from '@stores/answers';
import { mia } from '../../helpers/cards';
import * as app from '../../helpers/phoneApp';

jest.useFakeTimers();

const staff = key => phrase(key, 'ja');
const owner = key => phrase(key, 'en');
const lastAnswer = () => screen.queryByRole('button', { name: /^Last answer/ });

async function tap(...names) {
  for (const name of names) await app.tap(name);
}

beforeEach(async () => {
  forgetAnswers(() => true);
  await app.launchWith(mia({ primaryLanguage: 'ja' }), mia({ holderName: 'Leo' }));
  await app.openCard('Mia');
  await tap('Show', staff('answer'), staff('answer_none'));
});

test('"none" leads to the oil question, and both answers outlast show mode', async () => {
  await tap('Ask about traces');
  expect(app.sheetText()).toContain(staff('question_oil'));
  await tap(staff('answer_oil_shared'), 'Leave show mode', 'Leave', 'Show', 'Questions');
  await tap(/^Last answer, .*\d:\d\d/);
  for (const key of ['question_oil', 'answer_oil_shared', 'question_contains', 'answer_none']) {
    expect(screen.getByText(owner(key))).toBeOnTheScreen();
  }
  await tap('New table: clear the answers');
  expect(screen.getByText('What do you want to ask?')).toBeOnTheScreen();
  expect(lastAnswer()).toBeNull();
});

test('an answer that staff take back is gone', async () => {
  await tap(staff('change_answer'), 'Questions');
  expect(lastAnswer()).toBeNull();
});

test('an answer is not shown for another card, or at the next meal', async () => {
  await tap('Leave show mode', 'Leave', 'Back');
  await app.openCard('Leo');
  await tap('Show', 'Questions');
  expect(lastAnswer()).toBeNull();
  await tap('Leave show mode', 'Leave', 'Back');
  await app.openCard('Mia');
  jest.setSystemTime(Date.now() + 4 * 60 * 60 * 1000);
  await tap('Show', 'Questions');
  expect(lastAnswer()).toBeNull();
});

test('an answer does not cover an allergen that was added since', async () => {
  await tap('Leave show mode', 'Leave', 'Edit');
  await app.pick('Add allergens', 'egg');
  await tap('Save', 'Show', 'Questions');
  expect(lastAnswer()).toBeNull();
});
