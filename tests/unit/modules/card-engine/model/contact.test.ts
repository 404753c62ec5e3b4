import {
  cameraText,
  composeCard,
  dialable,
  encodeOfflineCode,
  mergeCards,
  plainText,
} from '@engine';
import { contentSchema } from '@engine/schemas';
import { mia } from '../../../../helpers/cards';

const parse = contactPhone => contentSchema.safeParse(mia({ contactPhone }));

test.each([
  [' +44 (0)20 7946-0000 ', '+442079460000'],
  ['(+34) 600.000.000', '+34600000000'],
  ['０９０ー１２３４ー５６７８', '09012345678'],
  ['‎+٩٦٦ ٥٠ ١٢٣', '+96650123'],
])('%s is dialled as %s', (typed, dialled) => {
  expect(dialable(parse(typed).data.contactPhone)).toBe(dialled);
});

test.each(['mum', '12', '555;123#', '1+2345', '9'.repeat(18)])('%s is refused', typed => {
  expect(parse(typed).error.issues.map(issue => issue.message)).toEqual(['badPhone']);
});

test('the contact stays off the card and both codes, and survives a join', () => {
  const card = mia({ contactName: 'Ana', contactPhone: '555 0100' });
  expect(plainText(composeCard(card, 'en', 'en')) + cameraText(card, 'en', 'en').text).not.toMatch(
    /Ana\b|555/
  );
  expect(encodeOfflineCode(card).text).toBe(encodeOfflineCode(mia()).text);
  expect(mergeCards([mia(), card])).toMatchObject({ contactName: 'Ana', contactPhone: '555 0100' });
});
