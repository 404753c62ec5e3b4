import { codeSchema, emailSchema } from '@engine/schemas';

test.each([
  ' Mia7@Example.ORG\n',
  'ｍｉａ７＠ｅｘａｍｐｌｅ．ｏｒｇ\u3000',
  'mia7@example。org',
  '<mia7@example.org>',
  'Mia <mia7@example.org>',
  '"Müller, Mia" < Mia7@example.org >;',
  'mia7@example.org <mia7@example.org>',
  'ミア＜mia7@example.org＞',
  'mailto:mia7@example.org',
  '“mia7@example.org”',
  '‘mia7@example.org’',
  '(mia7@example.org).',
  'mia7@example.org,',
  '\u200fmia٧@example.org\u200b',
])('%j is the plain address', typed => expect(emailSchema.parse(typed)).toBe('mia7@example.org'));

test.each([..."'’‘ʼ´`＇"])('%s in an address is an apostrophe', mark => {
  expect(emailSchema.parse(`o${mark}neil@example.org`)).toBe("o'neil@example.org");
});

test.each([
  '',
  'mia',
  'mia@',
  'mi a@example.org',
  'émia@example.org',
  'Mia <mia@example.org>, Noor <noor@example.org>',
  'mia@example.org, Noor <noor@example.org>',
  7,
])('%j is not an address', typed =>
  expect(emailSchema.safeParse(typed).error.issues[0].message).toBe('invalidEmail')
);

test.each([
  ' 019 283 ',
  '019-283',
  '019283.',
  '019283。',
  '“019283”',
  '019.283',
  '０１９\u3000２８３',
  '٠١٩٢٨٣',
  '۰۱۹۲۸۳',
  '๐๑๙๒๘๓',
])('%j is the plain code', typed => expect(codeSchema.parse(typed)).toBe('019283'));

test.each(['', '01928', '0192837', '01928a', 19283])('%j is not a code', typed => {
  expect(codeSchema.safeParse(typed).error.issues[0].message).toBe('invalidCode');
});
