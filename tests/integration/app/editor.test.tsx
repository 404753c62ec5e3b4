import { fireEvent, screen } from '@testing-library/react-native';
import { allergens, foods } from '@engine';
import { allergen, customAllergen, customFood, food, mia } from '../../helpers/cards';
import * as app from '../../helpers/phoneApp';
import { failSql, sqliteFiles } from '../../mocks/sqlite';

jest.useFakeTimers();

const rows = sql => sqliteFiles.get('cards.db').prepare(sql).raw().all();
const alerts = () =>
  screen
    .queryAllByRole('alert')
    .map(alert => alert.props.children)
    .join('\n');

async function startCard(name = 'Mia') {
  await app.launch();
  await app.tap('Create card');
  await app.type('Name', name);
}

async function edit(...cards) {
  await app.launchWith(...cards);
  await app.openCard(['Mia', cards[0].label].filter(Boolean).join(' · '));
  await app.tap('Edit');
}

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
    await app.tap('Delete');
    await app.tap('Cancel');
    expect(rows('SELECT count(*) FROM cards')).toEqual([[1]]);
    await app.tap('Delete');
    await app.tap('Delete');
    expect(screen.getByText('No cards yet')).toBeOnTheScreen();
    expect(rows('SELECT * FROM card_allergens')).toEqual([]);
  });
});

describe('the pickers lose nothing', () => {
  const saved = async () => {
    await app.tap('Save');
    return rows('SELECT coalesce(allergenCode, customName) FROM card_allergens').flat();
  };
  async function startPicking(...codes) {
    await startCard();
    await app.tap('Add allergens');
    await app.tick(...codes);
  }

  test.each([
    [[], ['fish']],
    [
      ['Salmon', 'Tuna'],
      ['salmon', 'tuna'],
    ],
  ])('a group stays until a member takes its place: %j', async (members, codes) => {
    await startPicking('fish');
    await app.tap('Pick only some');
    for (const member of members) await app.tap(member, 'checkbox');
    await app.tap(/^Done/);
    expect(await saved()).toEqual(codes);
  });

  test.each([
    ['Done', 'zorbfruit', /^Add “/, 'zorbfruit'],
    ['Back', 'groundnut', 'Use Peanut', 'peanut'],
  ])('%s asks about words that led to no pick', async (exit, typed, answer, added) => {
    await startPicking('egg');
    await app.search(typed);
    await app.tap(new RegExp(`^${exit}`));
    expect(screen.getByText(/is not on the card yet/)).toBeOnTheScreen();
    await app.tap(answer);
    await app.tap(/^Done/);
    expect(await saved()).toEqual(['egg', added]);
  });

  test('such words can be left out, and a name that is on the card raises no question', async () => {
    await startPicking('egg');
    await app.search('zorbfruit');
    await app.tap(/^Done/);
    await app.tap('Don’t add it');
    await app.tap('Add allergens');
    await app.search(' EGG');
    await app.tap(/^Done/);
    expect(await saved()).toEqual(['egg']);
  });

  test('Enter adds words that the library lacks', async () => {
    await startPicking();
    await app.search('zorbfruit');
    fireEvent(screen.getByLabelText('Search allergens'), 'submitEditing');
    await app.tap(/^Done/);
    expect(await saved()).toEqual(['zorbfruit']);
  });

  test('entries named in a typed allergen are offered beside it', async () => {
    await startPicking();
    await app.search('sesame, eggs and zorbfruit');
    await app.tap(/^Add “/);
    await app.tap('Add');
    await app.tap(/^Done/);
    expect((await saved()).sort()).toEqual(['egg', 'sesame', 'sesame, eggs and zorbfruit']);
  });

  test('a fish with no entry is offered as Fish, and never as another fish', async () => {
    await startPicking();
    await app.search('bonito');
    await app.tap(/^Add “/);
    const offers = screen.getAllByRole('button', { name: /^Use / });
    expect(offers.map(offer => offer.props.accessibilityLabel)).toEqual(['Use Fish']);
  });

  test('the owner is told of a safe food that cannot be checked', async () => {
    await edit(mia({ safeFoods: [customFood('Snickers'), food('rice')] }));
    expect(screen.getAllByText(/cannot check this food/)).toHaveLength(1);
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

describe('several cards for one person', () => {
  test('Duplicate makes a second card, listed beside the first', async () => {
    await app.launchWith(mia(), mia({ holderName: 'Leo' }));
    await app.openCard('Mia');
    await app.tap('Duplicate');
    await app.type('Label (optional)', 'School');
    await app.tap('Save');
    await app.tap('Back');
    const titles = screen
      .getAllByRole('button', { name: /Peanut, Rye\./ })
      .map(row => row.props.accessibilityLabel.split('.')[0]);
    expect(titles).toEqual(['Mia', 'Mia · School', 'Leo']);
  });

  const household = () => [
    mia({ label: 'Home' }),
    mia({ holderName: 'MIA', label: 'School', safeFoods: [food('tofu'), food('rice')] }),
    mia({ holderName: 'Leo' }),
  ];
  const withSoy = () =>
    rows(
      "SELECT label FROM cards JOIN card_allergens ON cardId = cards.id WHERE allergenCode = 'soy' ORDER BY label"
    );

  test('a new allergen is offered to the other cards, without the foods it blocks', async () => {
    await edit(...household());
    await app.pick('Add allergens', 'soy');
    await app.tap('Save');
    expect(screen.getByText(/taken off their Can Eat lists: Tofu/)).toBeOnTheScreen();
    await app.tap('Add to all');
    expect(withSoy()).toEqual([['Home'], ['School']]);
    expect(rows('SELECT foodCode FROM safe_foods')).toEqual([['rice']]);
    expect(app.sheetText()).toContain('Soy');
  });

  test('a stricter severity is offered to the other cards too', async () => {
    await edit(...household());
    await app.setSeverity('Rye', 'Anaphylaxis');
    await app.tap('Save');
    expect(screen.getByText(/less strictly: Rye$/)).toBeOnTheScreen();
    await app.tap('Add to all');
    expect(
      rows(
        "SELECT label, severity, crossContact FROM cards JOIN card_allergens ON cardId = cards.id WHERE allergenCode = 'rye' ORDER BY label"
      )
    ).toEqual([
      ['', 'allergy', 0],
      ['Home', 'anaphylaxis', 1],
      ['School', 'anaphylaxis', 1],
    ]);
  });

  test('declining leaves the other cards alone', async () => {
    await edit(...household());
    await app.pick('Add allergens', 'soy');
    await app.tap('Save');
    await app.tap('Not now');
    expect(withSoy()).toEqual([['Home']]);
  });
});
