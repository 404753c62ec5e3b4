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

function download(href: string, name: string) {
  Object.assign(document.createElement('a'), { href, download: name }).click();
}

export const sharePicture: typeof phone.sharePicture = async (view, name) => {
  const { captureRef } = await import('react-native-view-shot');
  download(await captureRef(view, { format: 'png', result: 'data-uri' }), name);
};

export const shareJson: typeof phone.shareJson = (text, name) => {
  download(URL.createObjectURL(new Blob([text], { type: 'application/json' })), name);
  return Promise.resolve();
};

export const pickFile: typeof phone.pickFile = () =>
  new Promise(resolve => {
    const input = Object.assign(document.createElement('input'), { type: 'file', hidden: true });
    input.onchange = input.oncancel = () => {
      resolve(input.files?.[0] ?? null);
      input.remove();
    };
    // Safari reports nothing from an input that is not in the page.
    document.body.append(input);
    input.click();
  });
