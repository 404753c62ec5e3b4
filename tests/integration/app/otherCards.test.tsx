import { screen } from '@testing-library/react-native';
import { allergen, food, mia } from '../../helpers/cards';
import { edit, rows, startCard } from '../../helpers/editor';
import * as app from '../../helpers/phoneApp';

jest.useFakeTimers();

const household = () => [
  mia({ label: 'Home' }),
  mia({ holderName: 'MIA', label: 'School', safeFoods: [food('tofu'), food('rice')] }),
  mia({ holderName: 'Leo' }),
];
const labelsWith = code =>
  rows(
    `SELECT label FROM cards JOIN card_allergens ON cardId = cards.id
     WHERE allergenCode = '${code}' ORDER BY label`
  ).flat();
const titles = () =>
  screen
    .getAllByRole('button', { name: /Peanut, Rye\./ })
    .map(row => row.props.accessibilityLabel.split('.')[0]);
const gapNotice = () => screen.queryAllByText(/does not list/);

async function addSoy() {
  await edit(...household());
  await app.pick('Add allergens', 'soy');
}

test('duplicates can be told apart, and stand beside the first card', async () => {
  await app.launchWith(mia(), mia({ holderName: 'Leo' }));
  for (const label of ['', '', 'School', 'school']) {
    await app.openCard('Mia');
    await app.tap('More');
    await app.tap('Duplicate');
    await app.type('Label (optional)', label);
    await app.tap('Save');
    await app.tap('Back');
  }
  expect(
    rows("SELECT label FROM cards WHERE holderName = 'Mia' ORDER BY createdAt").flat()
  ).toEqual(['', 'Card 2', 'Card 3', 'School', 'school 2']);
  expect(titles().slice(0, 2)).toEqual(['Mia', 'Mia · Card 2']);
});

describe("a save offers what it added to the person's other cards", () => {
  test('a new allergen, without the foods that it blocks', async () => {
    await addSoy();
    await app.tap('Save');
    expect(screen.getByText(/“MIA · School” does not list: Soy.*: Tofu$/)).toBeOnTheScreen();
    await app.tap('Add to all');
    expect(labelsWith('soy')).toEqual(['Home', 'School']);
    expect(rows('SELECT foodCode FROM safe_foods')).toEqual([['rice']]);
    expect(gapNotice()).toEqual([]);
  });

  test('a stricter severity and the auto-injector', async () => {
    await edit(...household());
    await app.setSeverity('Rye', 'Anaphylaxis');
    await app.tap(/^Carries an adrenaline auto-injector/, 'switch');
    await app.tap('Save');
    expect(screen.getByText(/list: Rye \(Anaphylaxis\), the auto-injector$/)).toBeOnTheScreen();
    await app.tap('Add to all');
    expect(
      rows(
        `SELECT label, severity, crossContact, carriesInjector FROM cards
         JOIN card_allergens ON cardId = cards.id WHERE allergenCode = 'rye' ORDER BY label`
      )
    ).toEqual([
      ['', 'allergy', 0, 0],
      ['Home', 'anaphylaxis', 1, 1],
      ['School', 'anaphylaxis', 1, 1],
    ]);
  });

  test('also when the name was changed in the same save', async () => {
    await addSoy();
    await app.type('Name', 'Mia B');
    await app.tap('Save');
    await app.tap('Add to all');
    expect(labelsWith('soy')).toEqual(['Home', 'School']);
  });

  test('but not a member of a group that the other card has', async () => {
    const nuts = [allergen('tree_nut', 'anaphylaxis', true)];
    await edit(mia({ label: 'Home' }), mia({ label: 'School', allergens: nuts }));
    await app.pick('Add allergens', 'cashew');
    await app.tap('Save');
    expect(screen.queryByText('Add to the other cards too?')).toBeNull();
    expect(app.sheetText()).toContain('Cashew');
  });

  test('and never to a parent of the same name', async () => {
    await app.launchWith(mia(), mia({ relationship: 'self' }));
    expect(titles()).toEqual(['Mia (My child)', 'Mia (Myself)']);
    await app.tap(/^Mia \(My child\)/);
    await app.tap('Edit');
    await app.pick('Add allergens', 'soy');
    await app.tap('Save');
    expect(app.sheetText()).toContain('Soy');
    expect(gapNotice()).toEqual([]);
  });
});

describe('a gap that was put off stays in view', () => {
  beforeEach(async () => {
    await addSoy();
    await app.tap('Save');
    await app.tap('Not now');
    expect(gapNotice()).toHaveLength(1);
    await app.relaunch();
    expect(gapNotice()).toHaveLength(1);
    expect(labelsWith('soy')).toEqual(['Home']);
  });

  test('until one tap closes it', async () => {
    await app.tap('Add to all');
    expect(labelsWith('soy')).toEqual(['Home', 'School']);
    expect(gapNotice()).toEqual([]);
  });

  test('or one tap accepts it for good', async () => {
    await app.tap('Keep the difference');
    await app.relaunch();
    expect(gapNotice()).toEqual([]);
    expect(labelsWith('soy')).toEqual(['Home']);
  });
});

test('a new card offers what the person must already avoid', async () => {
  await startCard(' mía', mia({ relationship: 'self', carriesInjector: true }));
  expect(
    screen.getByText(/also list: Peanut \(Anaphylaxis\), Rye \(Allergy\), the auto-injector/)
  ).toBeOnTheScreen();
  await app.tap('Add to this card');
  await app.tap('Save');
  expect(labelsWith('peanut')).toEqual(['', 'Card 2']);
  expect(rows('SELECT carriesInjector FROM cards').flat()).toEqual([1, 1]);
  expect(gapNotice()).toEqual([]);
});

test('Emergency keeps a parent and a child of one name apart', async () => {
  const child = mia({ allergens: [allergen('milk')] });
  await app.launchWith(mia({ relationship: 'self', carriesInjector: true }), child);
  await app.tap('Emergency');
  await app.tap('Mia (My child)', 'radio');
  expect(app.sheetText()).toContain('Milk');
  expect(app.sheetText()).not.toMatch(/Peanut|injector/);
});
