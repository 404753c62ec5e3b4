import i18next from 'i18next';
import { interfaceLanguages, rowOf } from '@engine';
import { setInterfaceLanguage } from '@translations/i18n';
import { stringsOf } from '../../helpers/strings';

const flatten = (value, key = '') =>
  typeof value === 'string'
    ? [[key.slice(1), value]]
    : Object.entries(value).flatMap(([name, inner]) => flatten(inner, `${key}.${name}`));

const placeholdersByKey = lang =>
  Object.fromEntries(
    flatten(stringsOf(lang)).map(([key, text]) => [key, (text.match(/{{.*?}}/g) ?? []).sort()])
  );

describe.each(interfaceLanguages)('%s', lang => {
  test('has the keys and placeholders of English', () => {
    expect(placeholdersByKey(lang)).toEqual(placeholdersByKey('en'));
  });

  test('is written in its own script', () => {
    const script = rowOf(lang).letters;
    const foreign = flatten(stringsOf(lang)).filter(([, text]) => !script.test(text));
    expect(foreign.filter(([, text]) => !/^(QR|PDF|A4)$/.test(text))).toEqual([]);
  });

  test('loads as the interface language', async () => {
    await setInterfaceLanguage(lang);
    expect(i18next.t('home.emptyTitle')).toBe(stringsOf(lang).home.emptyTitle);
  });
});

test.each(['<b>Mia</b> & "Leo"', '{{names}}', '$t(common.back)', "$& $' $1"])(
  'the name %s stays text',
  async name => {
    await setInterfaceLanguage('en');
    expect(i18next.t('editor.otherCards.known', { name, names: 'Soy' })).toBe(
      `Other cards for ${name} also list: Soy`
    );
  }
);

test('a name in another direction is isolated', async () => {
  await setInterfaceLanguage('en');
  expect(i18next.t('common.remove', { name: 'سماق' })).toBe('Remove \u2068سماق\u2069');
});
