import { fireEvent, screen } from '@testing-library/react-native';
import { allergen, food, mia } from '../../helpers/cards';
import { alerts, edit, rows, startCard } from '../../helpers/editor';
import * as app from '../../helpers/phoneApp';

jest.useFakeTimers();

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

  test('a typo is offered as a guess, below the words as typed, and first on leaving', async () => {
    await startPicking();
    await app.search('penut');
    const order = screen
      .getAllByText(/^Add “|^Did you mean|^Peanut$/)
      .map(text => text.props.children);
    expect(order).toEqual(['Add “penut” in my own words', 'Did you mean', 'Peanut']);
    await app.tap(/^Done/);
    await app.tap('Use Peanut');
    await app.tap(/^Done/);
    expect(await saved()).toEqual(['peanut']);
  });

  test('members that are found by search take the place of their group too', async () => {
    await startPicking('tree_nut');
    await app.tap('Add');
    await app.tap('Pick only some');
    await app.tick('cashew', 'walnut');
    await app.tap(/^Done/);
    expect(await saved()).toEqual(['peanut', 'cashew', 'walnut']);
  });

  test('a group is back when its last member is unticked', async () => {
    await startPicking('fish');
    await app.tap('Pick only some');
    await app.tap('Salmon', 'checkbox');
    await app.tap('Salmon', 'checkbox');
    await app.tap(/^Done/);
    expect(await saved()).toEqual(['fish']);
  });

  test('a category and the list of picks are each one tap away', async () => {
    await startPicking();
    await app.tap('Seeds', 'radio');
    await app.tap('Poppy seed', 'checkbox');
    await app.tap('Chosen: Poppy seed');
    expect(screen.getAllByRole('checkbox')).toHaveLength(1);
    await app.tap('Poppy seed', 'checkbox');
    await app.tap('Poppy seed', 'checkbox');
    await app.tap(/^Done/);
    expect(await saved()).toEqual(['poppy_seed']);
  });
});

describe('a rating is kept', () => {
  const ratings = async () => {
    await app.tap('Save');
    return rows('SELECT allergenCode, severity, crossContact FROM card_allergens');
  };
  const severe = code => mia({ allergens: [allergen(code, 'anaphylaxis', true)] });

  test('through an untick and a tick', async () => {
    await edit(severe('egg'));
    await app.pick('Add allergens', 'egg', 'egg');
    expect(await ratings()).toEqual([['egg', 'anaphylaxis', 1]]);
  });

  test('when a saved group is narrowed', async () => {
    await edit(severe('tree_nut'));
    await app.tap('Pick only some: Tree nuts');
    await app.tick('cashew', 'walnut');
    await app.tap(/^Done/);
    expect(await ratings()).toEqual([
      ['cashew', 'anaphylaxis', 1],
      ['walnut', 'anaphylaxis', 1],
    ]);
  });

  test('by a member, which cannot be milder than its group', async () => {
    await edit(severe('tree_nut'));
    await app.pick('Add allergens', 'cashew');
    expect(screen.getAllByRole('radio', { name: 'Allergy' })).toHaveLength(1);
    expect((await ratings()).map(([, severity]) => severity)).toEqual([
      'anaphylaxis',
      'anaphylaxis',
    ]);
  });

  test('when removals are undone', async () => {
    await edit(mia());
    await app.tap('Remove Peanut');
    await app.tap('Remove Rye');
    await app.tap('Undo');
    await app.tap('Undo');
    expect(await ratings()).toEqual([
      ['peanut', 'anaphylaxis', 1],
      ['rye', 'allergy', 0],
    ]);
  });
});

describe('a blocked food', () => {
  test.each(['tofu', 'fried tofu'])('cannot be picked, and says why: %s', async typed => {
    await edit(mia({ allergens: [allergen('soy')] }));
    await app.tap('Add safe foods');
    await app.search(typed);
    expect(
      app.control(/^Tofu, .*conflicts with an allergen.\sIt contains: Soy/, 'checkbox')
    ).toBeDisabled();
    expect(screen.queryByRole('button', { name: /^Add “/ })).toBeNull();
    await app.tap('Done');
    expect(app.control('Save')).toBeOnTheScreen();
  });

  test('that is already listed is named at once, and goes in one tap', async () => {
    await edit(mia({ safeFoods: ['tofu', 'rice', 'miso'].map(food) }));
    await app.tap('Add allergens');
    await app.tick('soy');
    expect(alerts()).toMatch(/now conflict with an allergen: Tofu, Miso/);
    await app.tap('Remove these foods');
    await app.tap(/^Done/);
    await app.tap('Save');
    expect(rows('SELECT foodCode FROM safe_foods')).toEqual([['rice']]);
  });
});
