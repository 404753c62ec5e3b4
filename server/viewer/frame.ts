import { ENDONYMS } from '@endonyms';
import { directionOf, escapeHtml, phrase } from '@engine';
import type { Language, PhraseKey } from '@engine';
import { VIEWER_CSS } from './viewerCss';

/** `code` is the pasted code that the page shows, which a change of language must post again. */
type Frame = {
  lang: Language;
  title: string;
  main: string;
  footer?: string;
  code?: string;
  isCard?: boolean;
  /** The card's own language, which the list of languages offers first. */
  cardLang?: Language;
};

/** For a reader who cannot read the page's present language. */
const GLOBE =
  '<svg viewBox="0 0 24 24" aria-hidden="true"><path d="M12 2a10 10 0 1 0 0 20 10 10 0 0 0 0-20c-6 5-6 15 0 20 6-5 6-15 0-20M2 12h20"/></svg>';

export function say(key: PhraseKey, lang: Language): string {
  return escapeHtml(phrase(key, lang));
}

function switcher({ lang: current, cardLang = current, code }: Frame): string {
  const offered = new Set([current, cardLang, 'en', ...Object.keys(ENDONYMS)] as Language[]);
  const choices = [...offered].map(lang => {
    const endonym = ENDONYMS[lang];
    const about = `lang="${lang}"${lang === current ? ' aria-current="true"' : ''}`;
    return code === undefined
      ? `<li><a href="?lang=${lang}" ${about}>${endonym}</a></li>`
      : `<li><button name="lang" value="${lang}" ${about}>${endonym}</button></li>`;
  });
  const list = `<ul>${choices.join('')}</ul>`;
  const body =
    code === undefined
      ? list
      : `<form method="post"><input type="hidden" name="code" value="${escapeHtml(code)}">${list}</form>`;
  const summary = `${GLOBE}${say('viewer_language', current)} · ${ENDONYMS[current]}`;
  return `<nav><details><summary>${summary}</summary>${body}</details></nav>`;
}

/** A whole page. `title` is plain text; `main` and `footer` are HTML. */
export function frame(page: Frame): string {
  const { lang, title, main, footer, isCard } = page;
  return [
    `<!doctype html><html lang="${lang}" dir="${directionOf(lang)}"><head><meta charset="utf-8">`,
    '<meta name="viewport" content="width=device-width,initial-scale=1">',
    // An empty icon keeps the browser from asking for one.
    '<link rel="icon" href="data:,">',
    `<title>${escapeHtml(title)}</title><style>${VIEWER_CSS}</style></head><body>`,
    switcher(page),
    `<main>${main}</main>`,
    isCard ? `<p class="more" aria-hidden="true">${say('more_below', lang)}</p>` : '',
    footer ? `<footer>${footer}</footer>` : '',
    '</body></html>',
  ].join('');
}
