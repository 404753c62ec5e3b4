import type * as phone from './backButton';

const app = { depth: 0, goBack: () => {} };
let isTravelling = false;

const historyDepth = () => (history.state as { depth?: number } | null)?.depth ?? 0;

/** Brings the browser's history to one entry for each screen above Home. */
function match() {
  if (isTravelling) return;
  isTravelling = historyDepth() > app.depth;
  if (isTravelling) history.go(app.depth - historyDepth());
  else while (historyDepth() < app.depth) history.pushState({ depth: historyDepth() + 1 }, '');
}

addEventListener('popstate', () => {
  const isBackButton = !isTravelling && historyDepth() < app.depth;
  isTravelling = false;
  if (isBackButton) app.goBack();
  // A screen may refuse to be left, and must then get its entry back.
  setTimeout(match);
});

/** Makes the browser's Back close one screen, through that screen's own guard. */
export const followDepth: typeof phone.followDepth = (depth, goBack) => {
  Object.assign(app, { depth, goBack });
  match();
};
