import {
  useNavigationContainerRef,
  type NavigationState,
  type PartialState,
} from '@react-navigation/native';
import { followDepth } from '@device/backButton';

function depthOf(state: NavigationState | PartialState<NavigationState> | undefined): number {
  return state ? state.routes.length - 1 + depthOf(state.routes.at(-1)?.state) : 0;
}

/** Props for the navigation container. */
export function useBackButton() {
  const ref = useNavigationContainerRef();
  const follow = () => followDepth(depthOf(ref.getRootState()), () => ref.goBack());
  return { ref, onReady: follow, onStateChange: follow };
}
