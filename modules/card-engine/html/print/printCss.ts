import { CARD_CSS } from '../cardCss';
import {
  BORDER,
  ENGLISH,
  FOOD_ICON,
  HOLDER_PADDING,
  ITEM_GAP,
  MARK,
  MARK_GAP,
  type Paper,
} from './formats';

// System fonts only: neither phone waits for a font to load.
const FONTS =
  'Arial,Helvetica,"Liberation Sans",Roboto,"Noto Sans Arabic","Noto Sans Thai",sans-serif';

const runInCss = (padding: number) => `
.header .text,.rule,.forbidden,.chosen{display:inline}
.members .icon{display:none}
.allergy .title,.intolerance .title,.diet .title{display:inline-flex;margin:0;padding:${padding / 2}em ${padding}em;border-radius:.3em;vertical-align:middle}
`;

/** No height is fixed and nothing is clipped, so a wrong estimate costs a page and never a name. */
export function printCss({ width, height, margin, spacing }: Paper): string {
  const { heading, name, icon, gap, padding } = spacing;
  return `${CARD_CSS}
@page{size:${width}pt ${height}pt;margin:0}
body{font-family:${FONTS}}
.page{padding:${margin}pt ${((100 * margin) / width).toFixed(2)}% 0}
.page+.page{page-break-before:always;break-before:page}
.corner{float:right}
[dir=rtl]>.corner{float:left}
.alarm{font-weight:700}
.severity{background:var(--tint)}
section+section{margin-top:${gap}em}
.heading,.holder{display:inline;font-size:${heading}em}
.holder .name{padding:0 ${HOLDER_PADDING}em;border-radius:.3em;background:#D5EDED}
.severity,.diet,.foods{padding:${padding}em;border-width:${BORDER}em;border-radius:${padding + 0.3}em}
.band{padding:${padding / 2}em ${padding}em;border-radius:.3em}
.severity .title,.diet .title{margin:-${padding}em -${padding}em ${padding}em;padding:${padding / 2}em ${2 * padding}em;border-radius:${padding + 0.15}em ${padding + 0.15}em 0 0}
.foods .title{margin-top:-${padding / 2}em}
.foods .text{margin-bottom:${padding / 2}em}
.conditional{box-shadow:${padding / 2}em 0 var(--paper),-${padding / 2}em 0 var(--paper)}
.mark,.band .icon,.members .icon{width:${MARK}em;height:${MARK}em}
.icon{width:${icon}em;height:${icon}em}
.mark,.icon{margin-inline-end:${MARK_GAP}em}
li{display:inline}
.english{font-size:${ENGLISH}em}
.explained{display:block}
.detail+.detail::before{content:'· '}
.item{display:inline-flex;max-width:100%;padding-inline-end:${ITEM_GAP}em;vertical-align:middle}
.allowed .icon{width:${icon * FOOD_ICON}em;height:${icon * FOOD_ICON}em}
.forbidden .item .name,.chosen .item .name{font-size:${name}em}
${spacing.runIn ? runInCss(padding) : ''}`;
}
