import { CARD_CSS } from '../cardCss';
import {
  BORDER,
  FOOD_ICON,
  HOLDER_PADDING,
  ITEM_GAP,
  MARK,
  MARK_GAP,
  type Paper,
  type Spacing,
} from './formats';

// System fonts only: neither phone waits for a font to load.
const FONTS =
  'Arial,Helvetica,"Liberation Sans",Roboto,"Noto Sans Arabic","Noto Sans Thai",sans-serif';

const runInCss = (padding: number) => `
.header .text,.rule,.forbidden,.chosen{display:inline}
.members .icon{display:none}
.allergy .title,.intolerance .title,.diet .title{display:inline-flex;margin:0;padding:${padding / 2}em ${padding}em;border-radius:.3em;vertical-align:middle}
`;

/** The part of the spacing that can differ between the pages of one document. */
export function spacingStyle({ heading, name, icon, gap, isDense }: Spacing): string {
  const sizes = Object.entries({ heading, name, icon, gap }).map(
    ([key, ems]) => `--${key}:${ems}em`
  );
  return `${sizes.join(';')};--explained:${isDense ? 'inline' : 'block'};--members:${isDense ? 400 : 700}`;
}

/** No height is fixed and nothing is clipped, so a wrong estimate costs a page and never a name. */
export function printCss({ width, height, margin, spacing }: Paper): string {
  const { padding } = spacing;
  return `${CARD_CSS}
@page{size:${width}pt ${height}pt;margin:0}
body{font-family:${FONTS}}
.page{padding:${margin}pt ${((100 * margin) / width).toFixed(2)}% 0}
.page+.page{page-break-before:always;break-before:page}
.corner{float:right;margin:0 0 0 .5em}
[dir=rtl]>.corner{float:left;margin:0 .5em 0 0}
.alarm{font-weight:700}
.severity{background:var(--tint)}
section+section{margin-top:var(--gap)}
.heading,.holder{display:inline;font-size:var(--heading)}
.holder .name{padding:0 ${HOLDER_PADDING}em;border-radius:.3em;background:#D5EDED}
.severity,.diet,.foods{padding:${padding}em;border-width:${BORDER}em;border-radius:${padding + 0.3}em}
.band{padding:${padding / 2}em ${padding}em;border-radius:.3em}
.severity .title,.diet .title{margin:-${padding}em -${padding}em ${padding}em;padding:${padding / 2}em ${2 * padding}em;border-radius:${padding + 0.15}em ${padding + 0.15}em 0 0}
.foods .title{margin-top:-${padding / 2}em}
.foods .text{margin-bottom:${padding / 2}em}
.conditional{box-shadow:${padding / 2}em 0 var(--paper),-${padding / 2}em 0 var(--paper)}
.mark,.band .icon,.members .icon{width:${MARK}em;height:${MARK}em}
.icon{width:var(--icon);height:var(--icon)}
.mark,.icon{margin-inline-end:${MARK_GAP}em}
li{display:inline}
.members .name{font-weight:var(--members)}
.explained{display:var(--explained)}
.detail+.detail::before{content:'· '}
.item{display:inline-flex;max-width:100%;padding-inline-end:${ITEM_GAP}em;vertical-align:middle}
.allowed .icon{width:calc(var(--icon)*${FOOD_ICON});height:calc(var(--icon)*${FOOD_ICON})}
.forbidden .item .name,.chosen .item .name{font-size:var(--name)}
${spacing.runIn ? runInCss(padding) : ''}`;
}
