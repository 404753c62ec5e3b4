import { rowOf, type Language } from '../../library/languages';

export const PRINT_FORMATS = ['wallet', 'passport', 'a4', 'letter'] as const;
export type PrintFormat = (typeof PRINT_FORMATS)[number];

export const MOST_PRINT_LANGUAGES = 4;
export const SMALLEST_TYPE = 7;
/** iOS prints larger than asked, and a block as tall as its page adds a blank one. */
export const USABLE_HEIGHT = 0.92;

/** In ems of the body type. The style sheet and the estimates both read these. */
export type Spacing = {
  /** Whether a block's title, rule and names follow each other on the same line. */
  runIn: boolean;
  /** Whether what is said of an allergen runs on into the next one, which alone is bold. */
  isDense?: true;
  leading: number;
  heading: number;
  name: number;
  icon: number;
  /** Between blocks, and inside a block's border. */
  gap: number;
  padding: number;
};

/** In points. */
export type Paper = {
  width: number;
  height: number;
  margin: number;
  largestType: number;
  /** Below this the hiding examples give way, and a card of several pages is never set smaller. */
  easyType: number;
  spacing: Spacing;
  /** What changes before any words give way. */
  dense?: Pick<Spacing, 'isDense' | 'name' | 'icon' | 'gap' | 'heading'>;
};

export const BORDER = 0.11;
export const MARK = 1.05;
export const MARK_GAP = 0.3;
/** A safe food's icon, as a share of an allergen's. */
export const FOOD_ICON = 0.85;
export const ITEM_GAP = 0.6;
export const HOLDER_PADDING = 0.3;

const FULL_PAGE = {
  margin: 40,
  largestType: 22,
  easyType: 9,
  spacing: { runIn: false, leading: 1.3, heading: 1.5, name: 1.5, icon: 3, gap: 0.7, padding: 0.5 },
};

export const PAPERS: Record<PrintFormat, Paper> = {
  wallet: {
    width: 241,
    height: 153,
    margin: 7,
    largestType: 11,
    easyType: SMALLEST_TYPE,
    spacing: {
      runIn: true,
      leading: 1.17,
      heading: 1.1,
      name: 1.2,
      icon: 1.6,
      gap: 0.22,
      padding: 0.16,
    },
    dense: { isDense: true, heading: 1, name: 1.05, icon: 1.2, gap: 0.14 },
  },
  passport: {
    width: 354,
    height: 249,
    margin: 12,
    largestType: 14,
    easyType: 7.5,
    spacing: {
      runIn: false,
      leading: 1.2,
      heading: 1.3,
      name: 1.35,
      icon: 2,
      gap: 0.35,
      padding: 0.3,
    },
  },
  a4: { width: 595, height: 842, ...FULL_PAGE },
  letter: { width: 612, height: 792, ...FULL_PAGE },
};

export function leadingOf({ leading }: Spacing, lang: Language): number {
  return leading + rowOf(lang).extraLeading;
}
