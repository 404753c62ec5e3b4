import type * as phone from './files';

const PRINTED_ID = 'printed';

// The app's page is one screen high and never scrolls, so on paper it has to give way.
const PAPER_CSS = `
html,body{height:auto!important;overflow:visible!important;color-scheme:light}
body>:not(#${PRINTED_ID}){display:none!important}
#${PRINTED_ID}{display:block!important}`;

let removePrinted = () => {};

/**
 * A browser makes the PDF itself, from its print dialog, and names the file after the title. The
 * pages go into the app's own document, because Chrome on iOS prints that instead of a frame.
 */
export const sharePdf: typeof phone.sharePdf = ({ html }, name) => {
  removePrinted();
  const source = new DOMParser().parseFromString(html, 'text/html');
  const css = [...source.querySelectorAll('style')].map(style => style.textContent).join('');
  const pages = Object.assign(document.createElement('div'), { id: PRINTED_ID, hidden: true });
  pages.append(
    Object.assign(document.createElement('style'), {
      media: 'print',
      textContent: css + PAPER_CSS,
    }),
    ...source.body.childNodes
  );
  const { title } = document;
  document.title = name.replace(/\.pdf$/, '');
  document.body.append(pages);

  // A phone reads the page again while its dialog is open, even after `afterprint`. So the pages
  // stay until the owner is back in the app.
  const listening = new AbortController();
  removePrinted = () => {
    if (!pages.isConnected) return;
    listening.abort();
    pages.remove();
    document.title = title;
  };
  for (const type of ['pointerdown', 'keydown', 'popstate']) {
    addEventListener(type, removePrinted, { capture: true, signal: listening.signal });
  }
  print();
  return Promise.resolve();
};

export const sharePicture: typeof phone.sharePicture = async (view, name) => {
  const { captureRef } = await import('react-native-view-shot');
  const href = await captureRef(view, { format: 'png', result: 'data-uri' });
  Object.assign(document.createElement('a'), { href, download: name }).click();
};
