import { interfaceLanguages } from '@engine';
import { signInMail } from '../../../server/mail/signInMail';

test('no two languages share a line, apart from the code', () => {
  const lines = interfaceLanguages.flatMap(lang => {
    const { subject, text } = signInMail('012345', lang);
    return [subject, ...text.split('\n')].filter(line => line && line !== '012345');
  });
  expect(new Set(lines).size).toBe(4 * 12);
});

test.each(interfaceLanguages)(
  'the %s mail gives the code alone on a line, and its lifetime',
  lang => {
    const { text } = signInMail('012345', lang);
    expect(text).toContain('\n012345\n');
    expect(text.match(/\d{2,}/g)).toEqual(['012345', '10']);
  }
);
