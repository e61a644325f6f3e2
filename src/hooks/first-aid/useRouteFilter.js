import { useNavigation, useRoute } from '@react-navigation/native';

/** Returns `filterRoutes(isKept)`, which closes each screen of the stack for which `isKept(index, ownIndex)` is false. */
export const useRouteFilter = () => {
  const navigation = useNavigation();
  const { key: routeKey } = useRoute();

  return (isKept) => {
    const state = navigation.getState();
    const ownIndex = state.routes.findIndex(({ key }) => key === routeKey);
    const routes = state.routes.filter((_route, index) => isKept(index, ownIndex));
    if (routes.length < state.routes.length) navigation.reset({ ...state, routes, index: routes.length - 1 });
  };
};
