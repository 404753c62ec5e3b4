import { spawnSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import {
  allergens,
  escapeHtml,
  hidingPlaces,
  localeOf,
  nameOf,
  rowOf,
  searchWordsOf,
} from '@engine';
import { iconSvg } from '@food-icons';
import { proofPage } from '../../../scripts/proof/page';
import { stringsOf } from '../../helpers/strings';

const proof = (...args) =>
  spawnSync(process.execPath, ['--import', 'tsx', 'scripts/proof.ts', ...args], {
    encoding: 'utf8',
  });

test('the page holds every word and icon of a language beside the English', () => {
  expect(proof('AR').stdout).toBe('reports/proof-ar.html\n');
  const page = readFileSync('reports/proof-ar.html', 'utf8');
  const { names, phrases } = localeOf('ar');
  const words = ['ar', 'en'].flatMap(lang => [
    ...Object.keys(phrases).map(key => localeOf(lang).phrases[key]),
    ...Object.values(localeOf(lang).names),
    ...Object.keys(names).flatMap(code => searchWordsOf(code, lang)),
    ...allergens.map(({ code }) =>
      hidingPlaces(code, 'ar')
        .map(food => nameOf(food, lang))
        .join(rowOf(lang).separator)
    ),
    stringsOf(lang).home.emptyTitle,
  ]);
  expect(words.filter(word => !page.includes(escapeHtml(word)))).toEqual([]);
  expect(Object.keys(names).filter(code => !page.includes(iconSvg(code)))).toEqual([]);
  expect(page).toContain('lang="ar" dir="rtl"');
  expect(page).not.toMatch(/src=|<link|<script|url\(/);
});

test('interface strings stay text, and a language without them has no such part', () => {
  const english = new Map([['home.title', 'Cards']]);
  expect(proofPage('ja', { english, own: new Map([['home.title', '<b>']]) })).not.toContain('<b>');
  expect(proofPage('ja', { english, own: new Map() })).not.toContain('Interface');
});

test.each([
  [['zu'], 'No language "zu"'],
  [[], 'Name a language'],
])('%j fails, and lists the languages', (args, cause) => {
  const { status, stderr } = proof(...args);
  expect(status).toBe(1);
  expect(stderr).toContain(cause);
  expect(stderr).toContain('zh-Hans');
});
