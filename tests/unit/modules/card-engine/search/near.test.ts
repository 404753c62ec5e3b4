import fc from 'fast-check';
import MiniSearch from 'minisearch';
import { languages } from '@engine';
import { near } from '../../../../../modules/card-engine/search/near';
import { wordingsHolding, wordingsOf } from '../../../../../modules/card-engine/search/vocabulary';
import { lettersOf, UNSPACED } from '../../../../../modules/card-engine/search/words';

describe.each(languages)('%s', lang => {
  const wordings = wordingsOf(lang);
  const anyWording = fc.constantFrom(...wordings);

  test('typos find all that an index of every wording finds', () => {
    const index = new MiniSearch({
      fields: ['text'],
      tokenize: text => text.split(' '),
      processTerm: term => lettersOf(term, lang),
    });
    index.addAll(wordings.map(({ text, key }, id) => ({ id, text: `${text} ${key}` })));

    const anySlip = fc.record({ at: fc.nat(), lost: fc.nat(1), added: fc.nat(1), by: anyWording });
    const slip = (text, { at, lost, added, by }) =>
      text.slice(0, at % text.length) +
      by.key.slice(0, added) +
      text.slice((at % text.length) + lost);
    const findsAll = ({ text }, slips, most) => {
      const query = slips.reduce(slip, text).replace(/ +/g, ' ').trim();
      fc.pre(query !== '');
      const fuzzy = word =>
        /\d/.test(word) || word.length < 4 ? 0 : Math.min(most, word.length < 7 ? 1 : 2);
      const all = index.search(query, { combineWith: 'AND', prefix: true, fuzzy });
      const found = near(query, lang, most).map(wording => wordings.indexOf(wording));
      expect(found.sort()).toEqual(all.map(({ id }) => id).sort());
    };
    fc.assert(fc.property(anyWording, fc.array(anySlip, { maxLength: 2 }), fc.nat(2), findsAll), {
      seed: 1,
      numRuns: 400,
    });
  });

  test('a part finds each wording that holds it, in order', () => {
    const parts = [wordings[0].key, wordings.at(-1).key.slice(-1), wordings[9].key.slice(0, 2)];
    const holds = ({ key }) =>
      parts.some(part => lettersOf(key, lang).includes(lettersOf(part, lang)));
    expect(wordingsHolding(parts, lang)).toEqual(wordings.filter(holds));
  });

  test('no entry is named by one letter of an alphabet', () => {
    expect(wordings.filter(({ key }) => key.length < 2 && !UNSPACED.test(key))).toEqual([]);
  });
});
