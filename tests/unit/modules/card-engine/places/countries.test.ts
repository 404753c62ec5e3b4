import { getAllTimezones } from 'countries-and-timezones';
import { cardLanguagesOf, countries, countriesByCode, countryOfZone } from '@engine';

test('every country has a language, and a number of digits or none', () => {
  expect(countries).toHaveLength(250);
  for (const { code, languages, ambulance, alternatives = [] } of countries) {
    expect(code).toMatch(/^[A-Z]{2}$/);
    expect(languages.map(tag => Intl.getCanonicalLocales(tag)[0])).toEqual(languages);
    expect(languages).not.toEqual([]);
    for (const number of [ambulance ?? [], alternatives].flat()) expect(number).toMatch(/^\d{2,}$/);
    expect(alternatives).not.toContain(ambulance);
  }
});

test.each([
  ['JP', '119', 'ja'],
  ['TH', '1669', 'th'],
  ['CN', '120', 'zh-Hans'],
  ['TW', '119', 'zh-Hant'],
  ['BR', '192', 'pt'],
  ['AU', '000', 'en'],
  ['BE', '112', 'nl'],
  ['PY', '911', 'es'],
  ['MA', '150', 'ar'],
  ['KP', null, 'ko'],
])('%s dials %s and reads %s', (code, ambulance, lang) => {
  const country = countriesByCode.get(code);
  expect([country.ambulance, country.languages[0]]).toEqual([ambulance, lang]);
});

test('a number that sources dispute comes with the others', () => {
  expect(countriesByCode.get('ID')).toMatchObject({
    ambulance: '119',
    alternatives: ['118', '112'],
  });
  expect(countriesByCode.get('JP').alternatives).toBeUndefined();
});

test('a country offers its bundled languages, and English where it has none', () => {
  expect(cardLanguagesOf(countriesByCode.get('CH'))).toEqual(['de', 'fr', 'it']);
  expect(cardLanguagesOf(countriesByCode.get('SO'))).toEqual(['ar']);
  expect(cardLanguagesOf({ languages: ['dv'] })).toEqual(['en']);
});

test.each([
  ['Asia/Tokyo', 'JP'],
  ['Asia/Bangkok', 'TH'],
  ['Europe/Oslo', 'NO'],
  ['Asia/Calcutta', 'IN'],
  ['Asia/Saigon', 'VN'],
  ['Europe/Kiev', 'UA'],
  ['Europe/Simferopol', 'UA'],
  ['UTC', undefined],
  ['Etc/GMT+3', undefined],
  ['constructor', undefined],
  ['', undefined],
])('the zone "%s" points to %s', (zone, code) => {
  expect(countryOfZone(zone)).toBe(code);
});

test('every zone points only to listed countries', () => {
  const codes = Object.keys(getAllTimezones({ deprecated: true })).flatMap(
    id => countryOfZone(id) ?? []
  );
  expect(codes.filter(code => !countriesByCode.has(code))).toEqual([]);
});
