import fc from 'fast-check';
import {
  choiceName,
  composeCard,
  escapeHtml,
  foods,
  hidingPlaces,
  languages,
  nameOf,
  phrase,
  PRINT_FORMATS,
  printDocument,
  printFileName,
  RELATIONSHIPS,
  rowOf,
} from '@engine';
import { allergen, anyCard, anyLanguage, food, fullestCard, mia } from '../../../../helpers/cards';

const print = (card, options) =>
  printDocument(
    card,
    { format: 'wallet', languages: ['en'], ownerLang: 'en', withCanEat: true, ...options },
    () => ''
  );
const pagesOf = (card, options) => print(card, options).html.match(/<article.*?<\/article>/gs);
const typeSize = page => Number(/font-size:([\d.]+)pt/.exec(page)[1]);
const textOf = html => html.replace(/<[^>]*>/g, '');
const listsFoods = page => page.includes('<ul class="allowed"');
const anyFormat = fc.constantFrom(...PRINT_FORMATS);
/** Five allergens do not fit a wallet page in these at 7 pt. */
const LONG_WINDED = ['bn', 'ka', 'mn', 'my', 'si', 'ta'];
const fewFoods = ['rice', 'chicken', 'apple'].map(food);

describe('printDocument', () => {
  it.each([
    ['wallet', 241, 153],
    ['passport', 354, 249],
    ['a4', 595, 842],
    ['letter', 612, 792],
  ])('gives the printer and the page the same size for %s', (format, width, height) => {
    expect(print(mia(), { format })).toEqual({
      pageCount: 1,
      width,
      height,
      html: expect.stringContaining(`@page{size:${width}pt ${height}pt;margin:0}`),
    });
  });

  it.each(languages)(
    'fits Mia on one wallet card in %s, with Can Eat at most on its back',
    lang => {
      for (const relationship of RELATIONSHIPS) {
        const card = mia({ relationship, safeFoods: fewFoods });
        expect(pagesOf(card, { languages: [lang], withCanEat: false })).toHaveLength(1);
        expect(pagesOf(card, { languages: [lang] }).length).toBeLessThanOrEqual(2);
        expect(pagesOf(card, { languages: [lang], format: 'passport' })).toHaveLength(1);
      }
    }
  );

  it('leaves Can Eat out when asked to', () => {
    const card = mia({ safeFoods: fewFoods });
    expect(print(card).html).toContain('Chicken');
    expect(print(card, { withCanEat: false }).html).not.toContain('Chicken');
  });

  it('sets larger paper in larger type, and gives up the examples before adding a page', () => {
    const [[wallet], [a4]] = ['wallet', 'a4'].map(format => pagesOf(mia(), { format }));
    expect(typeSize(a4)).toBeGreaterThan(2 * typeSize(wallet));
    const examples = page => page.split(phrase('hiding_foods', 'en')).length - 1;
    const [longer] = pagesOf(mia({ note: 'Please ask the chef. '.repeat(4) }));
    expect([examples(a4), examples(longer)]).toEqual([2, 1]);
  });

  it('numbers the pages of a long card, and repeats the name, severity and rule on each', () => {
    const pages = pagesOf(fullestCard());
    expect(pages.length).toBeGreaterThan(3);
    pages.forEach((page, at) => {
      expect(page).toContain(`>${at + 1}/${pages.length}<`);
      expect(page).toContain(fullestCard().holderName);
      const lists = page.split('<ul class="forbidden"').length;
      expect(page.split(/"severity \w+"[^>]*><h2 class="title band"/)).toHaveLength(
        page.split('"severity ').length
      );
      expect(page.split('<p class="rule"')).toHaveLength(lists);
    });
  });

  it.each(languages)('names the allergens on every wallet page of safe foods in %s', lang => {
    const card = mia({ safeFoods: foods.slice(0, 60).map(({ code }) => food(code)) });
    const pages = pagesOf(card, { languages: [lang] }).filter(listsFoods);
    expect(pages.length).toBeGreaterThan(1);
    for (const page of pages.map(textOf)) {
      const condition = page.split(escapeHtml(phrase('can_eat_condition', lang)))[1];
      for (const each of card.allergens) expect(condition).toContain(choiceName(each, lang));
    }
  });

  it('prints no page of safe foods without their condition, however many the allergens', () => {
    const isConditional = (card, format, lang) => {
      const conditions = ['can_eat_condition', 'can_eat_condition_one', 'can_eat_reminder'].map(
        key => escapeHtml(phrase(key, lang))
      );
      const pages = pagesOf(card, { format, languages: [lang] }).filter(listsFoods);
      expect(pages.filter(page => !conditions.some(text => page.includes(text)))).toEqual([]);
    };
    fc.assert(fc.property(anyCard(), anyFormat, anyLanguage, isConditional), {
      seed: 8,
      numRuns: 60,
    });
  });

  it("ends each part of a food's condition with an ellipsis, where it runs over pages", () => {
    const card = fullestCard({ safeFoods: [food('meatballs')] });
    const conditions = format =>
      pagesOf(card, { format, languages: ['ar'] })
        .filter(listsFoods)
        .map(page => textOf(/<ul class="allowed".*?<\/ul>/s.exec(page)[0]));
    const parts = conditions('wallet');
    expect(parts.length).toBeGreaterThan(1);
    expect(parts.filter(part => !/^[^…]+…$/.test(part))).toEqual([]);
    expect(conditions('a4')).toEqual([expect.not.stringContaining('…')]);
  });

  it.each(languages)(
    'keeps five allergens on one wallet page in %s, with a hidden source',
    lang => {
      const codes = ['peanut', 'tree_nut', 'shellfish', 'egg', 'lactose'];
      const severities = ['anaphylaxis', 'anaphylaxis', 'allergy', 'allergy', 'intolerance'];
      const five = codes.map((code, at) => allergen(code, severities[at], at < 2));
      for (const allergens of [five, [allergen('coeliac', 'allergy', true)]]) {
        const [first, ...rest] = pagesOf(mia({ allergens }), { languages: [lang] }).map(textOf);
        if (allergens === five && LONG_WINDED.includes(lang)) {
          expect(first).toContain(phrase('more_follow', lang));
          continue;
        }
        for (const each of allergens) expect(first).toContain(escapeHtml(choiceName(each, lang)));
        expect(rest).toEqual([]);
        // The English beside a rule comes before any example, and Armenian just fits without one.
        if (rowOf(lang).hasThinEvidence || (lang === 'hy' && allergens === five)) continue;
        const [source] = hidingPlaces(allergens[0].allergenCode, lang);
        expect(first).toContain(escapeHtml(nameOf(source, lang)));
      }
    }
  );

  it('says that more follow on every page but the last that lists an allergen', () => {
    const saysSo = (card, format, lang) => {
      const lists = pagesOf(card, { format, languages: [lang] }).filter(page =>
        /<ul class="(forbidden|chosen)"/.test(page)
      );
      const said = lists.map(page => page.includes(escapeHtml(phrase('more_follow', lang))));
      expect(said).toEqual(lists.map((_, at) => at < lists.length - 1));
    };
    fc.assert(fc.property(anyCard(), anyFormat, anyLanguage, saysSo), { seed: 3, numRuns: 150 });
  });

  it('dates a family card by its latest change, names everyone, and counts its pages', () => {
    const leo = mia({
      holderName: 'Leo',
      allergens: [allergen('egg')],
      updatedAt: '2026-03-04T10:00:00Z',
    });
    const { html, pageCount } = print([mia({ updatedAt: '2026-01-02T10:00:00Z' }), leo], {
      languages: ['en', 'el'],
    });
    expect(textOf(html)).toMatch(/2026-03-04.*Mia.*Leo.*Peanut.*Egg/s);
    expect(html.split('<article')).toHaveLength(pageCount + 1);
  });

  it('carries a note of many lines over pages, whole', () => {
    const lines = Array.from({ length: 60 }, (_, at) => `n${at}.`);
    const pages = pagesOf(mia({ note: lines.join('\n') }));
    expect(pages.length).toBeGreaterThan(4);
    expect(textOf(pages.join('')).match(/n\d+\./g)).toEqual(lines);
  });

  it('prints each allergen and listed food once, in type of 7 pt or more', () => {
    const losesNothing = (card, format, lang) => {
      const pages = pagesOf(card, { format, languages: [lang] });
      const listed = role =>
        (pages.join('').match(new RegExp(`<ul class="${role}">.*?</ul>`, 'gs')) ?? [])
          .flatMap(list => list.match(/<li.*?<\/li>/gs))
          .map(item =>
            textOf(item.split(/ <span class="(?:detail|english)/)[0]).replace(/ \[.*\]$/, '')
          );
      const names = card.allergens.map(each => escapeHtml(choiceName(each, lang)));
      const foods = composeCard(card, lang, 'en')
        .canEat.sections.flatMap(({ lines }) => lines)
        .flatMap(({ role, terms }) => (role === 'allowed' ? terms : []));
      expect(listed('forbidden').sort()).toEqual(names.sort());
      expect(new Set(listed('allowed'))).toEqual(
        new Set(foods.map(({ text }) => escapeHtml(text)))
      );
      expect(Math.min(...pages.map(typeSize))).toBeGreaterThanOrEqual(7);
    };
    fc.assert(fc.property(anyCard(), anyFormat, anyLanguage, losesNothing), {
      seed: 7,
      numRuns: 60,
    });
  });

  it('gives a carer the emergency lines and the contact on a full page only', () => {
    const card = mia({ contactName: 'Ana', contactPhone: '+44 20 7946 0000' });
    const has = format =>
      [phrase('emergency_call', 'en'), card.contactPhone].map(text =>
        print(card, { format }).html.includes(text)
      );
    expect(PRINT_FORMATS.map(has)).toEqual([
      [false, false],
      [false, false],
      [true, true],
      [true, true],
    ]);
  });

  it('prints a language once, and refuses none or more than four', () => {
    expect(pagesOf(mia(), { languages: ['ja', 'ja-JP', 'de'] })).toHaveLength(2);
    expect(() => print(mia(), { languages: [] })).toThrow('1 to 4');
    expect(() => print(mia(), { languages: languages.slice(0, 5) })).toThrow('1 to 4');
  });
});

describe('printFileName', () => {
  it.each([
    ['Mia', '', 'Mia-allergy-card-a4.pdf'],
    ['Zoë Müller', 'Japan trip', 'Zoë-Müller-allergy-card-a4.pdf'],
    ['山田　花子', '', '山田-花子-allergy-card-a4.pdf'],
    ['../a\\b:c*?"<>|#%\u202e', '', 'a-b-c-allergy-card-a4.pdf'],
    ['😀', '', 'allergy-card-a4.pdf'],
  ])('names the file of %s', (holderName, label, name) => {
    expect(printFileName({ holderName, label }, 'a4')).toBe(name);
  });

  it('stays within what file systems allow', () => {
    const card = { holderName: '𩸽'.repeat(40), label: '𩸽'.repeat(30) };
    expect(Buffer.byteLength(printFileName(card, 'passport'))).toBeLessThanOrEqual(255);
  });
});
