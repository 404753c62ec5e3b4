import { CommonActions, useNavigation, type NavigationProp } from '@react-navigation/native';
import type { RootRoutes } from '@navigation/routes';

/** Gives a function that points the open screens at their cards' new ids. */
export function useFollowCards() {
  const navigation = useNavigation<NavigationProp<RootRoutes>>();
  return (newIds: ReadonlyMap<string, string>) => {
    const follow = (id: string) => newIds.get(id) ?? id;
    for (const { key, params } of navigation.getState().routes) {
      if (!params) continue;
      const set = (ids: object) =>
        navigation.dispatch({ ...CommonActions.setParams(ids), source: key });
      if ('cardId' in params && params.cardId) set({ cardId: follow(params.cardId) });
      if ('cardIds' in params && params.cardIds) set({ cardIds: params.cardIds.map(follow) });
    }
  };
}
