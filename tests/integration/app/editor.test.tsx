import { fireEvent, screen } from '@testing-library/react-native';
import { allergens, foods } from '@engine';
import { allergen, customAllergen, food, mia } from '../../helpers/cards';
import { alerts, edit, rows, startCard } from '../../helpers/editor';
import * as app from '../../helpers/phoneApp';
import { failSql } from '../../mocks/sqlite';

jest.useFakeTimers();

describe('bad input', () => {
  test.each([
    ['a blank name', ' \u3000\u200b', 'Enter a name.'],
    ['a 41-character name', 'x'.repeat(41), 'A name can have at most 40 characters.'],
  ])('%s gets a message, and nothing entered is lost', async (_, name, message) => {
    await startCard(name);
    await app.pick('Add allergens', 'egg');
    await app.type('Note (optional)', 'No mayonnaise');
    await app.tap('Save');
    expect(alerts()).toBe(message);

    await app.type('Name', `  ${'𠮷'.repeat(40)} `);
    await app.tap('Save');
    expect(rows('SELECT holderName, note FROM cards')).toEqual([
      ['𠮷'.repeat(40), 'No mayonnaise'],
    ]);
    expect(rows('SELECT allergenCode FROM card_allergens')).toEqual([['egg']]);
  });

  test('a card needs an allergen, and the message goes once it has one', async () => {
    await startCard();
    await app.tap('Save');
    expect(alerts()).toBe('Add at least one allergen.');
    await app.pick('Add allergens', 'egg');
    expect(alerts()).toBe('');
  });

  test('a long label or note gets a message at its field', async () => {
    await edit(mia());
    await app.type('Label (optional)', 'x'.repeat(31));
    await app.type('Note (optional)', 'x'.repeat(301));
    await app.tap('Save');
    expect(alerts()).toMatch(/label can have at most 30 .*\n.*note can have at most 300 /);
  });

  test('a 41st allergen is refused', async () => {
    await edit(mia({ allergens: allergens.slice(0, 40).map(({ code }) => allergen(code)) }));
    await app.tap('Add allergens');
    await app.tick('latex');
    expect(alerts()).toMatch('at most 40 allergens');
    expect(app.control('Latex', 'checkbox')).not.toBeChecked();
  });

  test('a 61st food is refused', async () => {
    const safeFoods = foods.slice(0, 60).map(({ code }) => food(code));
    await edit(mia({ allergens: [allergen('latex')], safeFoods }));
    await app.tap('Add safe foods');
    await app.tick('water');
    expect(alerts()).toMatch('at most 60 safe foods');
    expect(app.control('Done (60)')).toBeOnTheScreen();
  });

  test('a duplicate is refused however it is typed', async () => {
    await edit(mia({ allergens: [customAllergen('sumac berry')] }));
    await app.tap('Add allergens');
    await app.search(' ＳＵＭÁＣ  Berry');
    await app.tap(/^Add “/);
    expect(alerts()).toBe('That is already on this card.');
    expect(app.control('Done (1)')).toBeOnTheScreen();
  });

  test('an allergen added after a safe food blocks the save too', async () => {
    await edit(mia({ safeFoods: [food('tofu')] }));
    await app.pick('Add allergens', 'soy');
    await app.tap('Save');
    expect(alerts()).toMatch(/conflicts with an allergen.\nIt contains: Soy/);
    await app.tap('Remove Tofu');
    await app.tap('Save');
    expect(app.sheetText()).toContain('Soy');
  });
});

describe('saving', () => {
  test('a failed save says so, stores nothing and keeps the form', async () => {
    await startCard();
    await app.pick('Add allergens', 'egg');
    failSql(/INSERT INTO card_allergens/);
    await app.tap('Save');
    expect(alerts()).toMatch("The card couldn't be saved");
    expect(rows('SELECT * FROM cards')).toEqual([]);

    failSql(null);
    await app.tap('Save');
    expect(app.sheetText()).toMatch(/Mia.*Egg/);
  });

  test('a double tap on Save makes one card', async () => {
    await startCard();
    await app.pick('Add allergens', 'egg');
    const save = app.control('Save');
    fireEvent.press(save);
    fireEvent.press(save);
    await app.settle();
    expect(rows('SELECT count(*) FROM cards')).toEqual([[1]]);
  });

  test('leaving asks only if something changed', async () => {
    await edit(mia());
    await app.tap('Back');
    expect(app.control('Play')).toBeOnTheScreen();

    await app.tap('Edit');
    await app.pick('Add allergens', 'egg');
    await app.tap('Back');
    await app.tap('Keep editing');
    expect(app.control('Remove Egg')).toBeOnTheScreen();
    await app.tap('Back');
    await app.tap('Discard');
    expect(app.sheetText()).not.toContain('Egg');
  });

  test('delete asks first', async () => {
    await app.launchWith(mia());
    await app.openCard('Mia');
    await app.tap('More');
    await app.tap('Delete');
    await app.tap('Cancel');
    expect(rows('SELECT count(*) FROM cards')).toEqual([[1]]);
    await app.tap('More');
    await app.tap('Delete');
    await app.tap('Delete');
    expect(screen.getByText('No cards yet')).toBeOnTheScreen();
    expect(rows('SELECT * FROM card_allergens')).toEqual([]);
  });
});

describe('defaults', () => {
  test('lactose starts as an intolerance, and coeliac disease cannot be one', async () => {
    await startCard();
    await app.pick('Add allergens', 'lactose', 'coeliac');
    expect(screen.getAllByRole('radio', { name: 'Intolerance' })).toHaveLength(1);
    await app.tap('Save');
    expect(rows('SELECT allergenCode, severity, crossContact FROM card_allergens')).toEqual([
      ['lactose', 'intolerance', 0],
      ['coeliac', 'allergy', 1],
    ]);
  });
});
