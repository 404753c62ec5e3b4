import { SEVERITY_COLORS } from './severityColors';

const SEVERITY_CSS = Object.entries(SEVERITY_COLORS).map(
  ([severity, { band, onBand, mark, edge, ground }]) =>
    `.${severity}{--band:${band};--on-band:${onBand};--mark:${mark};--edge:${edge};--tint:${ground}}`
);

/** The colours and structure that paper and screen share. Each adds its own sizes. */
export const CARD_CSS = `
*{box-sizing:border-box;margin:0;padding:0}
html{--ink:#151D1C;--paper:#fff;--green-paper:#E0F4E4;--green-ink:#0A4520;-webkit-text-size-adjust:100%;text-size-adjust:100%;-webkit-print-color-adjust:exact;print-color-adjust:exact}
body{color:var(--ink);overflow-wrap:break-word}
h1,h2{font-size:1em}
ul{list-style:none}
svg{flex:none}
.symbols{position:absolute;width:0;height:0}
:lang(ko),.name{word-break:keep-all}
.name,.word{display:inline-block;max-width:100%}
.name{min-width:0;font-weight:700;white-space:pre-line}
.hiding .name,.allowed .detail .name,.note .name,.marker,.english{font-weight:400}
.members .icon{vertical-align:middle}
.item,.band{display:flex;align-items:center}
.band>span{min-width:0}
.icon{color:var(--mark,#151D1C)}
.severity,.diet,.foods{border-style:solid;border-color:var(--edge)}
.severity,.diet{background:var(--paper)}
.diet{--band:#DCE5E3;--on-band:#151D1C;--edge:#6F7979}
.severity .title,.diet .title{background:var(--band);color:var(--on-band)}
${SEVERITY_CSS.join('')}
.foods{--edge:#2C7D46;border-style:dashed;background:var(--green-paper);color:var(--green-ink)}
.foods .text,.conditional{background:var(--paper);color:var(--ink)}
.page .conditional ul{display:inline}
`;
