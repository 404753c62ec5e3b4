import { CARD_CSS, languages, rowOf, SEVERITY_COLORS } from '@engine';

const { anaphylaxis, allergy } = SEVERITY_COLORS;

const LINE = 1.45;
const TALL_LINES = languages
  .filter(lang => rowOf(lang).extraLeading > 0.1)
  .map(lang => `:lang(${lang}){line-height:${(LINE + rowOf(lang).extraLeading).toFixed(1)}}`);

// `.more` sticks to the foot of the window until the footer comes up and covers it.
export const VIEWER_CSS = `${CARD_CSS}
html{color-scheme:light dark;--ground:#F6FBFA;--primary:#00666A;--on-primary:#fff;--outline:#6F7979;--error:${anaphylaxis.band};background:var(--ground)}
@media(prefers-color-scheme:dark){html{--ground:#0E1514;--paper:#1A2120;--ink:#DDE4E3;--primary:#80D4D9;--on-primary:#00282A;--outline:#889392;--error:#FFB4AB;--green-paper:#102E1A;--green-ink:#C4EFCD}}
body{max-width:40rem;margin:auto;padding:12px 16px 32px;font:1.125rem/${LINE} system-ui,"Noto Sans Arabic",sans-serif}
${TALL_LINES.join('')}
.english{display:block;font-size:1rem;line-height:1.3}
section:lang(ja){word-break:auto-phrase}
section,form{margin-top:16px}
h1,.holder{display:inline;margin-inline-end:8px;font-size:1em}
.severity,.diet,.foods{border-width:2px;border-radius:12px}
.band{gap:10px;padding:10px 12px}
.severity .title,.diet .title{border-radius:10px 10px 0 0;font-size:1.125em}
.mark{width:28px;height:28px}
.rule{padding:12px 12px 0}
.forbidden,.chosen,.allowed{display:grid;grid-template-columns:100%;gap:12px;padding:12px}
.item{gap:12px}
.icon{width:56px;height:56px}
.forbidden .item,.chosen .item{font-size:1.375em}
li>.detail{display:block;margin-top:4px}
.allowed .detail{margin-inline-start:68px}
.members .icon{width:36px;height:36px;margin-block:2px;margin-inline-end:4px}
.band .icon{width:40px;height:40px}
.severity .text,.diet .text{border-top:1px solid var(--edge);font-weight:700}
.injector .band{padding:0}
.marker{display:inline-block;font-size:1rem}
p.text+p.text,h2+p.text{margin-top:8px}
.precautions,.injector,.note{padding:12px;border:1px solid var(--outline);border-radius:12px;background:var(--paper)}
.note .name{display:block}
.closing{font-weight:700}
.alarm .band{border:4px solid #151D1C;border-radius:12px;background:${allergy.band};color:${allergy.onBand};font-weight:700}
.foods{margin-top:28px}
.foods .title{font-size:1.25em}
.foods .text{margin:0 12px;border-radius:12px}
.conditional{border-radius:0 0 10px 10px}
footer{margin-top:24px;font-size:1rem}
.more{position:sticky;bottom:0;height:2rem;margin:0 -16px;background:var(--ink);color:var(--ground);font-size:1rem;font-weight:700;line-height:2rem;text-align:center}
.more::before{content:'';display:inline-block;margin-inline-end:8px;border:8px solid transparent;border-top-color:currentColor;border-bottom:0}
.more+footer{position:relative;margin:-2rem -16px 0;padding:24px 16px 0;background:var(--ground)}
@media(max-height:740px){body{font-size:1rem}section{margin-top:10px}.band{padding-block:6px}.rule{padding-top:8px}.forbidden{gap:6px;padding-block:8px}.icon{width:44px;height:44px}.allowed .detail{margin-inline-start:56px}}
@media print{.more{visibility:hidden}}
summary,nav a,button{min-height:48px;padding:8px 12px;border:1px solid var(--outline);border-radius:12px;background:var(--paper);color:var(--primary);font:inherit;font-weight:700;cursor:pointer}
summary{display:flex;align-items:center;gap:10px}
summary::-webkit-details-marker{display:none}
summary::after{content:'';margin-inline-start:auto;border:6px solid transparent;border-top-color:currentColor;border-bottom:0}
summary svg{width:24px;height:24px;fill:none;stroke:currentColor;stroke-width:1.8}
summary:active,nav a:active,button:active{opacity:.7}
:focus-visible{outline:3px solid var(--primary);outline-offset:2px}
nav form{margin:0}
nav ul{display:grid;grid-template-columns:repeat(auto-fill,minmax(7.5rem,1fr));gap:8px;margin-top:8px}
nav a,button{display:flex;align-items:center;justify-content:center;width:100%;text-decoration:none}
nav [aria-current],main button{border-color:var(--primary);background:var(--primary);color:var(--on-primary)}
label{display:block}
textarea{display:block;width:100%;margin:8px 0 16px;padding:12px;border:1px solid var(--outline);border-radius:12px;background:var(--paper);color:inherit;font:1rem/1.4 monospace;word-break:break-all;resize:vertical}
.problem{margin-bottom:16px;color:var(--error);font-weight:700}
`;
