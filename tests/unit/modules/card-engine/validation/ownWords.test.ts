import { languages, localeOf, nameOf, searchWordsOf } from '@engine';
import { allergens } from '../../../../helpers/cards';
import { meaningsOf } from '../../../../../modules/card-engine/search/vocabulary';
import { rule, verdict } from './rule';

const NOT_BLOCKED = '(safe|caution)';

rule(
  'own words are judged as everything that they can mean',
  'blocked',
  `
  apple + "pommes"; potato + "pommes"; apple + "POMMES"; grape + "raisins"; peanut + "mixed nuts"
  "peanuts and eggs" + omelette; "peanuts, eggs" + egg; "卵・小麦" + bread`
);

rule(
  'own words hold the allergen as a whole word',
  'blocked contains',
  `
  wheat + "wheat bread"; soy + "fried tofu"; peanut + "peanut cookies"; peanut + "ＰＥＡＮＵＴ  Cookies"
  egg + "🥚egg🥚"; egg + "scrambled eggs on rice"; egg + "free range eggs"; tree_nut + "almond cake"
  coeliac + "barley soup"; lactose + "cheese toast"; fish + "grilled haddock"; buckwheat + "buckwheat pancakes"
  garlic + "poulet à l'ail"; peanut + "biscuits d’arachide"; milk + "riz au lait"; milk + "arroz con leche"
  egg + "frittata di uova"; shrimp + "arroz de camarão"; sulphite + "apricots with E 220"
  peanut + "yer fıstıklı kurabiye"; milk + "sütlü tatlı"; milk + "sütlaç"; peanut + "كعك بالفول السوداني"
  milk + "garlic butter"; wheat + "walnut bread"; milk + "pistachio ice cream"; peanut + peanut_brittle`
);

rule(
  'or as a word of a compound, or of a script without spaces',
  'blocked contains',
  `
  peanut + "Erdnusskekse"; peanut + "Schokoerdnusskekse"; wheat + "Weizenbrötchen"; milk + "Milchreis"
  egg + "Spiegelei"; egg + "Eiersalat"; fish + "fishcakes"; peanut + "ピーナッツクッキー"; shrimp + "エビフライ"
  wheat + "小麦パン"; soy + "揚げ豆腐"; egg + "卵サンド"; peanut + "花生饼干"; peanut + "花生餅乾"; shrimp + "炸虾"
  peanut + "땅콩쿠키"; egg + "계란빵"; chicken + "닭갈비"; peanut + "คุกกี้ถั่วลิสง"; fish + "พริกน้ำปลา"; milk + "ชานม"`
);

rule(
  'also where the library knows the dish, and its recipe only may hold the allergen',
  'blocked contains',
  'egg + "egg noodles"; egg + "Eiernudeln"; egg + "蛋炒饭"; lentil + "lentil soup"; wheat + "Weizenbier"'
);

rule(
  'own words hold a typed allergen',
  'blocked contains',
  '"sumac" + "sumac chicken"; "sumac berry" + "rice with Sumac Berries"; "ザクロ酢" + "ザクロ酢ドリンク"'
);

rule(
  'own words say that the food is without it',
  NOT_BLOCKED,
  `
  wheat + "wheat-free bread"; coeliac + "wheat-free bread"; wheat + "gluten free pizza"; egg + "eggless cake"
  coeliac + "pain sans gluten"; coeliac + "glutenfrei"; wheat + "glutenfreie Brötchen"; milk + "cake without milk"
  egg + "egg and milk free cake"; egg + "egg/milk-free cake"; milk + "gâteau sans œuf ni lait"; egg + "egg-free mayonnaise"
  milk + "dairy-free cheese"; casein + "dairy-free ice cream"; lactose + "lactose-free milk"; egg + "torta senza uova"
  egg + "galletas sin huevo"; milk + "bolo sem leite"; egg + "Kuchen ohne Ei"; egg + "yumurtasız kek"
  egg + "كعك بدون بيض"; wheat + "小麦不使用"; wheat + "小麦不使用のパン"; egg + "卵・乳不使用クッキー"; egg + "卵なしケーキ"
  egg + "无蛋蛋糕"; peanut + "不含花生的饼干"; egg + "계란 없는 빵"; coeliac + "무글루텐 빵"; egg + "ข้าวผัดไม่ใส่ไข่"
  "sumac" + "sumac-free chicken"`
);

rule(
  'but that clears nothing else',
  'blocked',
  `
  peanut + "gluten-free peanut cookies"; peanut + "peanut cookies without egg"; soy + "tofu, gluten free"
  milk + "lactose-free milk"; wheat + "egg-free bread"; oat + "gluten-free oats"; peanut + "无糖花生"
  wheat + "gluten-free wheat starch"; peanut + "sugar free peanut butter"; wheat + "buckwheat-free wheat bread"
  peanut + "vegan peanut cookies"; almond + "almond butter"; chicken + "pollo con aceite vegetal"`
);

rule(
  'an imitation is not the food that it is named after',
  NOT_BLOCKED,
  `
  milk + "coconut milk"; milk + "peanut butter"; milk + "peanut butter cookies"; milk + "coconut milk curry"
  milk + "almond butter"; milk + "rice milk"; milk + "lait de noisette"; milk + "Reismilch"; milk + "soy yogurt"
  milk + "ライスミルク"; milk + "حليب الأرز"; milk + "vegan cheese"; milk + "queso vegetal"; chicken + "vegan chicken"
  wheat + "lentil pasta"; wheat + "almond flour cake"; wheat + "fried rice noodles"; milk + "cocoa butter"`
);

rule(
  'a word that means something else here blocks nothing',
  NOT_BLOCKED,
  `
  wheat + "pan fried chicken"; fish + "chocolate bar"; fish + "char-grilled chicken"; poultry + "crab meat"
  poultry + "riz avec carottes"; wheat + "un steak"; corn + "tarte maison"; fish + "beef stock"; egg + "eggplant curry"
  milk + "butter lettuce"; milk + "butterfly prawns"; crab + "crab apple"; tree_nut + "water chestnuts"
  tree_nut + "butternut soup"; milk + "ขนมไทย"; pear + "卵なしケーキ"; peach + "鶏もも肉の塩焼き"; beef + "焼きビーフン"
  fish + "鱼香茄子"; wheat + "밀크티"; crab + "맵지 않게"; wheat + "메밀전"; milk + "หวานมาก"`
);

rule(
  'a name that only suggests the allergen is a caution',
  'caution named',
  `
  peanut + "penut butter"; peanut + "penuts"; peanut + "paenut bar"; tree_nut + "nutty bar"; tree_nut + "nutloaf"
  wheat + "unlu"; coeliac + "oat flapjack"; egg + "eggy bites"`
);

rule('a group in own words may be the member', 'caution mayContain', 'salmon + "fish fritters"');

describe.each(languages)('in %s', lang => {
  test('every word of the library means its entry', () => {
    const lost = Object.entries(localeOf(lang).names).flatMap(([code, name]) =>
      [name, ...searchWordsOf(code, lang)].filter(
        word => !meaningsOf(word, [lang]).some(meaning => meaning.code === code)
      )
    );
    expect(lost).toEqual([]);
  });

  test("every allergen's name blocks, among other words too", () => {
    const listed = allergens.filter(
      ({ code }) => !verdict(code, `"Grandma ${nameOf(code, lang)} 2"`, lang).startsWith('blocked')
    );
    // Without its accent, French tea is the English "the".
    expect(listed.map(({ code }) => nameOf(code, lang))).toEqual(lang === 'fr' ? ['Thé'] : []);
  });
});
