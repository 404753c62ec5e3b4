import fc from 'fast-check';
import { cardHtml, composeCard, plainText } from '@engine';
import {
  anyCard,
  anyLanguage,
  customAllergen,
  customFood,
  food,
  mia,
} from '../../../../helpers/cards';

const shapes = iconKey => `<path class="${iconKey}"/>`;
const render = (card, lang = 'en') => cardHtml(composeCard(card, lang, 'en'), shapes);
const count = (html, part) => html.split(part).length - 1;

describe('cardHtml', () => {
  it("shows the composed card's words in their order, and none of its own", () => {
    const letters = text => text.replace(/[^\p{L}\p{M}\p{N}]/gu, '');
    const sameWords = (card, lang) => {
      const composed = composeCard(card, lang, 'en');
      const sections = composed.canEat.sections.map(section => ({
        ...section,
        lines: section.lines.filter(({ role }) => role !== 'holder'),
      }));
      const shown = render(card, lang).replace(/<[^>]*>|&#\d+;/g, '');
      expect(letters(shown)).toBe(letters(plainText({ ...composed, canEat: { sections } })));
    };
    fc.assert(fc.property(anyCard(12, 12), anyLanguage, sameWords), { seed: 7, numRuns: 100 });
  });

  it('shows markup in every typed field as text', () => {
    const markup = `<img src=x>"'&amp;$&`;
    const html = render(
      mia({
        holderName: markup,
        note: markup,
        allergens: [customAllergen(markup)],
        safeFoods: [customFood(`</bdi><script>`)],
      })
    );
    expect(html).not.toMatch(/<img|<script/);
    expect(count(html, '>&#60;img src=x&#62;&#34;&#39;&#38;amp;$&#38;</bdi>')).toBe(4);
  });

  it("isolates typed text and marks it in the reader's language, but not the holder's name", () => {
    const html = render(mia({ allergens: [customAllergen('sumac berry')] }), 'es');
    expect(html).toContain('<bdi lang="en">sumac berry</bdi> <span class="marker">[sin traducir]');
    expect(html).toContain('<bdi lang="en">Mia</bdi></span>');
  });

  it('gives every block its language and direction', () => {
    const html = render(mia({ safeFoods: [food('rice')] }), 'ar');
    expect(count(html, 'lang="ar" dir="rtl"')).toBe(count(html, '<section'));
  });

  it('ticks a plain food, and sets the others apart under their condition', () => {
    const html = render(mia({ safeFoods: [customFood('Snickers'), food('rice'), food('tofu')] }));
    const [plain, others] = html.split('class="foods"')[1].split('<div class="conditional">');
    expect(plain).toContain('Rice');
    expect(others).toMatch(/^<p class="rule">Please ask the kitchen.*only if.*Snickers.*Tofu/);
    expect([plain, others].map(part => count(part, 'href="#mark-tick"'))).toEqual([1, 0]);
  });

  it('puts the marks before the words, and the icons after them', () => {
    const html = render(mia({ safeFoods: [food('rice')] }));
    expect(html.lastIndexOf('id="mark-')).toBeLessThan(html.indexOf('<section'));
    expect(html.indexOf('id="food-')).toBeGreaterThan(html.lastIndexOf('</section>'));
  });

  it('defines each icon once, and crosses out allergens but no safe food', () => {
    const allergens = [customAllergen('sumac'), customAllergen('mahleb')];
    const html = render(mia({ allergens, safeFoods: [food('rice')] }));
    expect(count(html, shapes('custom_allergen'))).toBe(1);
    expect(count(html, 'href="#food-custom_allergen"')).toBe(2);
    expect(count(html, 'href="#food-rice"')).toBe(1);
    expect(count(html, 'href="#mark-no"')).toBe(2);
  });
});
