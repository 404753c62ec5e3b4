// The arguments that every function of the engine is called with. plan.ts picks them by type.
import * as index from '@engine';
import type { CardContent, Language, Severity } from '@engine';
import * as schemas from '@engine/schemas';

export const engine = { ...index, ...schemas };

type ParametersOf<Export> = Export extends (...given: infer All) => unknown
  ? All
  : Export extends (...given: readonly (infer Each)[]) => unknown
    ? [Each]
    : null;

export type ParametersByName = {
  [Name in keyof typeof engine]: ParametersOf<(typeof engine)[Name]>;
};

const NOW = '2026-01-02T03:04:05.000Z';
const ID = '00000000-0000-4000-8000-000000000001';
const UNTIDY = [
  ' Ｐｅａｎｕｔ\u200f  OIL ',
  'Crème brûlée',
  'İSOT',
  '<b>١٢٣ 👩‍👧</b>',
  'A@Example.org',
  '',
];

const rated = (code: string, severity: Severity) =>
  index.withSeverity(index.newAllergen(code, null), severity);

function cardsIn(lang: Language): [CardContent, CardContent, CardContent] {
  const usual = {
    holderName: 'Mia',
    label: '',
    relationship: 'child' as const,
    note: '',
    primaryLanguage: lang,
    carriesInjector: true,
    allergens: [rated('peanut', 'anaphylaxis'), rated('rye', 'allergy')],
    safeFoods: ['rice', 'bread', 'soup'].map(foodCode => ({ foodCode, customName: null })),
  };
  const typed = [index.nameOf('sesame', lang), 'sumac berry', 'sauce'];
  const ownWords = {
    ...usual,
    holderName: 'Zoë 美',
    note: `${index.nameOf('milk', lang)}!\nAsk first.`,
    allergens: [rated('tree_nut', 'allergy'), ...typed.map(name => index.newAllergen(null, name))],
    safeFoods: [
      { foodCode: null, customName: `${index.nameOf('walnut', lang)} cake` },
      { foodCode: 'fish_sauce', customName: null },
    ],
  };
  const long = {
    ...usual,
    allergens: index.allergens
      .filter((_, at) => at % 3 === 0)
      .slice(0, index.isInterfaceLanguage(lang) ? index.LIMITS.allergens : 2)
      .map(({ code }) => rated(code, 'intolerance')),
  };
  return [usual, ownWords, long];
}

/** As a name is typed: its first letters, all of it, in capitals, and with a letter doubled. */
function typings(name: string): string[] {
  const starts = [1, 2, 4].map(length => name.slice(0, length));
  return [...starts, name, name.toUpperCase(), name.slice(0, 3) + name.slice(2)];
}

export function samplesIn(lang: Language) {
  const contents = cardsIn(lang);
  const context = { now: NOW, newId: () => ID };
  const link = { ownerId: 'owner', changedAt: NOW, shareToken: null, shareRevoked: false };
  const card = contents.map(content => ({
    ...index.createCard(content, 'owner', context),
    ...link,
    deletedAt: null,
  }));
  const sheet = card.map(each => index.composeCard(each, lang, 'en'));
  const codes = ['peanut', 'sesame', 'shellfish', 'tree_nut', 'bread'];
  const offlineCodes = card.flatMap(each => index.encodeOfflineCode(each).text ?? []);
  const names = codes.map(code => index.nameOf(code, lang));
  const arrival = { at: Date.parse(NOW), wasIssued: () => true };
  const file = index.writeCardFile(card, context.newId);
  const incoming = card.map(each => ({
    content: { ...each, note: 'Changed' },
    history: { ...each, editId: '' },
  }));
  const formats = [...index.PRINT_FORMATS];

  return {
    text: [...names.flatMap(typings), ...UNTIDY, ...offlineCodes, file, lang, 'zh_TW'],
    lang: [lang],
    alsoIn: [[lang]],
    items: [names.map(name => ({ names: [name] }))],
    incoming: [incoming],
    arrived: index.arrivalsOf(incoming, card.slice(0, 1)),
    ownerLang: ['en' as const, lang],
    code: codes,
    allergenCode: codes,
    since: [NOW],
    number: [0, 3, Date.parse(NOW)],
    flag: [true, false],
    key: ['heading_allergy' as const],
    severity: [...index.SEVERITIES],
    format: formats,
    codes: [codes],
    sighting: [null, { code: 'JP', since: 1 }, { code: 'IT', since: 2 }],
    brevity: [...index.BREVITIES],
    section: sheet.flatMap(({ sections }) => sections),
    term: sheet.flatMap(index.forbiddenTerms),
    country: index.countries.filter((_, at) => at % 25 === 0),
    id: ['Asia/Tokyo', 'Asia/Calcutta', 'UTC'],
    card,
    cards: [card as [(typeof card)[number], ...typeof card]],
    allergen: contents[1].allergens,
    allergens: contents.map(content => content.allergens).reverse(),
    food: contents.flatMap(content => content.safeFoods),
    foods: contents.map(content => content.safeFoods),
    sheet,
    line: sheet.flatMap(({ sections }) => sections.flatMap(section => section.lines)),
    leftOut: [{ allergens: 1, foods: 2, note: true }],
    options: formats.map(format => ({
      format,
      languages: [lang],
      ownerLang: 'en',
      withCanEat: true,
    })),
    state: [undefined, ...card].map(stored => ({ stored, seen: false, liveCards: 1, arrival })),
    arrival: [arrival],
    context: [context],
    newId: [context.newId],
    iconShapes: [(key: string) => `<g id="${key}"/>`],
    compute: [(key: unknown) => key],
    sent: [...card, { cards: card }, { email: 'Ａ@Example.org', code: '١٢٣ 456' }, ...UNTIDY],
  };
}

export type Samples = ReturnType<typeof samplesIn>;
