import { fold } from '../model/text';

const wordSet = (...lines: string[]) => new Set(fold(lines.join(' ')).split(' '));

/** In a longer name these often mean something else: "pan fried", "cereal bar", "crab meat". */
const FALSE_FRIENDS = wordSet(
  'pan bar un et the ton germ korn rind char ray dab sole lieu doré vive lump butt rape',
  'lisa loco mero mil cara papa lima polo caña fino bica grão soro gema dana toma',
  'more most hai mas nem clara salsa crema creme glace china macha coque stock cola paste légumes',
  'saure tortilla res lapa lin siri lor pie wrap ale sake fond meat carne viande Fleisch',
  'flour farine harina farina farinha Mehl دقيق طحين แป้ง',
  'حار عظم بني لب بر قد عيش روز شجر نون لحم بن كود راي هام لوت سمج',
  'หอม เคย นาน พาย ยาง นัท ถั่ว กี เนื้อ たい もも なし かい あじ',
  '肉 豆 面 麦 李 派 桃 蜜 牛 贝 芋 虫 乳'
);

/** Too short to trust by rule, and seldom anything but the food. */
const SHORT_BUT_SURE = wordSet('えび かに そば ごま 닭 꿀 빵 쌀 잣 콩 깨');

/** The word in brackets only looks like a food here. */
const MISLEADING = `
  [butter] lettuce, [butter]head, [butterfl]y, [butterfl]ied, [butter]nut, butter[nut], [butter]cup
  dough[nut], do[nut], tiger [nut], tiger [nuts], [nut]ri, water [chestnut], water [chestnuts]
  [crab] apple, [crab]apple, [bread]fruit, [honey]crisp, [custard] apple, [beef] tomato, root [beer]
  ginger [beer], coffee [beans], cocoa [beans], vanilla [bean], jelly [beans], [oyster] mushroom
  lico[rice], liquo[rice], gra[ham], v[egg]ie, johannis[brot], ข[นม], [งา]น, [鱼]香, [鱼]腥, 拉[米]
  [蛋白]质, [蛋白]粉, 丝[蛋白], 人造[奶油], き[そば], 焼[そば], 華[そば], 縄[そば], 油[そば], [びーふ]ん
  [かき]揚, [かき]氷, 홍[콩], [ชา]บู, แกง[ส้ม], [roma] tomato, [maca] powder`
  .trim()
  .split(/, |\n +/)
  .map(phrase => phrase.split(/[[\]]/));

/** Where a folded text holds one of those words. */
export function misleadingSpans(text: string) {
  return MISLEADING.flatMap(([before = '', word = '', after = '']) => {
    const at = text.indexOf(before + word + after);
    return at < 0 ? [] : { start: at + before.length, end: at + before.length + word.length };
  });
}

export const isFalseFriend = (folded: string) => FALSE_FRIENDS.has(folded);

const KANA = /[\u3040-\u30ff]/;
const HANGUL = /[\uac00-\ud7af]/;
const THAI_VOWEL_BEFORE = /[\u0e40-\u0e44]/;
const THAI_SIGN_AFTER = /[\u0e30-\u0e3a\u0e47-\u0e4e]/;

/** Whether letters in a script without spaces are a word, and not a piece of one by chance. */
export function isSureInsideRun(text: string, { start, end }: { start: number; end: number }) {
  const [before, word, after] = [text.charAt(start - 1), text.slice(start, end), text.charAt(end)];
  if (THAI_VOWEL_BEFORE.test(before) || THAI_SIGN_AFTER.test(after)) return false;
  if (SHORT_BUT_SURE.has(word)) return true;
  const runsOn = (script: RegExp) =>
    [...word].every(letter => script.test(letter)) && script.test(before + after);
  return !(word.length === 1 && runsOn(HANGUL)) && !(word.length <= 2 && runsOn(KANA));
}
