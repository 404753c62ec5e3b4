import { findConflicts, languages, nameOf } from '@engine';
import { allergen, food } from '../../../../helpers/cards';
import { rule, verdict } from './rule';

rule(
  'the food is the allergen or a kind of it',
  'blocked is',
  `
  rye + rye; tree_nut + cashew; shellfish + shrimp; wheat + spelt; milk + goat_milk`
);

rule(
  'the food is a group that holds the allergen',
  'blocked holds',
  `
  salmon + fish; shrimp + shellfish; peanut + legume`
);

rule(
  'the food contains the allergen',
  'blocked contains',
  `
  soy + tofu; milk + butter; wheat + triticale; rye + triticale; barley + malt; legume + miso
  lactose + milk; lactose + yogurt; casein + butter; whey + hard_cheese; casein + goat_milk
  coeliac + rye; coeliac + beer; gluten + ramen`
);

rule(
  'the food may contain it, or contains a wider group',
  'caution mayContain',
  `
  wheat + soy_sauce; milk + ham; anchovy + fish_sauce; goat_milk + cheese; lactose + ham
  coeliac + granola; gluten + oat_milk`
);

rule(
  'gluten-free foods may hold wheat starch, and what stands in for gluten',
  'caution mayContain',
  `
  coeliac + gluten_free_pasta; coeliac + "pane senza glutine"; wheat + gluten_free_bread
  wheat + gluten_free_pasta; egg + gluten_free_pasta; lupin + gluten_free_pasta; corn + gluten_free_pasta
  soy + gluten_free_bread; milk + gluten_free_bread; almond + gluten_free_bread`
);

rule(
  'many tolerate the food',
  'caution tolerated',
  `
  gluten + oat; coeliac + oat; lactose + butter; lactose + hard_cheese`
);

rule(
  'the food is a close relative',
  'caution relative',
  `
  shrimp + crab; clam + squid; salmon + cod; goat_milk + sheep_milk; crab + shrimp_paste
  cashew + pistachio; pistachio + cashew; walnut + pecan; pecan + walnut; "olives" + olive_oil`
);

rule(
  'other siblings do not clash',
  'safe',
  `
  cashew + almond; rye + wheat; shrimp + oyster; peanut + pea; tree_nut + coconut; wheat + buckwheat`
);

rule(
  'a typed name of an entry is judged as that entry',
  'blocked',
  `
  "groundnut" + peanut_butter; "nuts" + almond; "nuts" + peanut; "NÜSSE" + cashew; "dairy" + cheese
  "cheese" + mozzarella; soy + "TOFU"; soy + "豆腐"; shrimp + "prawns"; milk + "Kaese"; fish + "balığı"
  sulphite + "E 220"; "nightshades" + ketchup; "stone fruit" + peach; wheat + "lasagne"`
);

rule(
  'a typed food has the name of a typed allergen',
  'blocked is',
  `
  "sumac berry" + "Sumac Berries"; "Sumachbeere" + "sumachbeeren"; "🦑" + "🦑"; "açaí" + "ACAI"`
);

rule(
  'a word only looks like one for the allergen',
  'safe',
  `
  egg + "eggplant"; egg + "grilled eggplants"; egg + "veggie sticks"; apple + "pineapple rings"
  tree_nut + "nutmeg"; tree_nut + "coconut water"; pea + "pearl barley"; milk + "oat milk"
  wheat + "buckwheat groats"; wheat + "메밀"; fish + "ปลาหมึก"; fish + "pesca"; black_pepper + "poivrons"
  strawberry + "fresh lychee"; "sumac berry" + strawberry; "raw tomato" + carrot`
);

rule(
  'a typed allergen names or covers the food',
  'caution named',
  `
  "raw tomato" + tomato; "raw tomato" + ketchup; "penut" + peanut
  "sumac berry" + "sumac chicken"; "berries" + strawberry; "Beeren" + raspberry; "seeds" + tahini`
);

rule(
  'a cross-reacting food outside the group is never clear',
  'caution relative',
  `
  cashew + pink_peppercorn; tree_nut + pink_peppercorn; shellfish + sea_urchin; mustard + rapeseed
  orange + "mandarin"; lemon + lime; garlic + chive; mushroom + mycoprotein`
);

rule(
  'histamine and fructose are a matter of amount',
  'caution mayContain',
  'histamine + tuna; histamine + tomato; histamine + hard_cheese; fructose + apple; fructose + onion'
);

rule(
  'a typed allergen is a dish, and the food is what it is made of',
  'caution relative',
  `
  "cheese" + milk; "cheese" + "goat cheese"; "tofu" + edamame; "peanut butter" + peanut
  "shrimp paste" + shrimp; "mozzarella" + cheese`
);

rule(
  'a typed species with no entry belongs to its group',
  'blocked',
  `
  fish + "haddock"; fish + "katsuobushi"; fish + "ぶり"; fish + "Seelachs"; fish + "hake"; citrus + "yuzu"
  "bonito" + fish; "bonito" + "Bonito"; "bonito" + "かつお"; peach + "nectarine"; salmon + "white fish"`
);

rule(
  'and is a relative of the other members',
  'caution relative',
  `
  salmon + "haddock"; salmon + "sea bass"; tuna + "bonito"; "haddock" + salmon; "bonito" + dashi
  orange + "yuzu"; shrimp + "percebes"`
);

rule(
  'an entry may contain what its synonyms are served with',
  'caution mayContain',
  `
  fish + wheat_noodles; buckwheat + wheat_noodles; fish + "udon"; buckwheat + "うどん"; fish + "フォー"
  milk + "lasagne"; wheat + "unagi"; wheat + "ikura"; milk + "escargot"; sulphite + "Dijon"
  hazelnut + "دقة"; hemp_seed + "七味"; fish + "ข้าวเกรียบ"; coconut + "สังขยา"
  coeliac + "Tiramisu"; egg + "castella"; egg + "schnitzel"; buckwheat + "yakisoba"`
);

rule(
  'a common dish is known by what it always holds',
  'blocked',
  `
  egg + "tamagoyaki"; egg + "omurice"; egg + "oyakodon"; chicken + "親子丼"; fish + "chawanmushi"
  egg + "目玉焼き"; rice + "白ごはん"; wheat + "yakisoba"; peanut + "satay"; coeliac + "bruschetta"
  wheat + "arancini"; wheat + "Schnitzel"`
);

rule('a dish of a species warns of its group', 'caution named', 'fish + "ぶりの照り焼き"');

rule('an unknown code meets itself', 'blocked is', 'sumac + sumac; constructor + constructor');

rule(
  'an unknown code is read by its words',
  'caution named',
  `
  peanut_flour + peanut`
);

test('buckwheat pancakes may hold wheat as pancakes do, and not for their name', () => {
  expect(verdict('wheat', '"buckwheat pancakes"')).toBe('caution mayContain');
});

test.each(languages)('typed names in %s are judged as their entries', lang => {
  expect(verdict(`"${nameOf('soy', lang)}"`, `"${nameOf('tofu', lang)}"`, lang)).toBe(
    'blocked contains'
  );
});

test('a conflict gives the place of its food and every allergen, gravest first', () => {
  const [wheat, soy] = [allergen('wheat'), allergen('soy')];
  expect(
    findConflicts({ allergens: [wheat, soy], safeFoods: [food('rice'), food('soy_sauce')] })
  ).toEqual([
    {
      kind: 'blocked',
      food: food('soy_sauce'),
      index: 1,
      clashes: [
        { allergen: soy, reason: 'contains' },
        { allergen: wheat, reason: 'mayContain' },
      ],
    },
  ]);
});
