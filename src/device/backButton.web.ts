import type { InitialState } from '@react-navigation/native';
import type * as phone from './backButton';

/** The screens above the first, in the stacks nested there too. */
function screensOf(state: InitialState | undefined): string[] {
  if (!state) return [];
  return [
    ...state.routes.slice(1).map(({ name }) => name),
    ...screensOf(state.routes.at(-1)?.state),
  ];
}

/** An address such as `/?screen=Card/Show` names screens and never a card. Each opens Home. */
export const historyLinking: typeof phone.historyLinking = {
  prefixes: [],
  getPathFromState: state => {
    const screens = screensOf(state);
    return screens.length > 0 ? `/?screen=${screens.join('/')}` : '/';
  },
  getStateFromPath: () => ({ routes: [{ name: 'Home' }] }),
};
