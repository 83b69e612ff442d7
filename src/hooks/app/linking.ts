import { getPathFromState, getStateFromPath, type LinkingOptions } from '@react-navigation/native';

import { LINK_PREFIXES } from '../../providers/device/backend';
import { asOpened } from '../../providers/device/openingAddress';
import { PRIVATE_ROUTES, ROUTE_PATHS, type RouteParams } from '../../utils/app/routes';

function withoutPrivate<Route extends { name: string }>(routes: readonly Route[], part: 'path' | 'params'): Route[] {
  return routes.map((route) => (PRIVATE_ROUTES.includes(route.name) ? { ...route, [part]: undefined } : route));
}

export const LINKING: LinkingOptions<RouteParams> = {
  prefixes: LINK_PREFIXES,
  // Home lies beneath a screen that a link opens, so that Back has somewhere to go.
  config: { initialRouteName: 'Home', screens: ROUTE_PATHS },
  // A browser shows the path that a route came by, if it has one, and otherwise a path made from its params.
  getStateFromPath(path, config) {
    const state = getStateFromPath(asOpened(path), config);
    return state && { ...state, routes: withoutPrivate(state.routes, 'path') };
  },
  getPathFromState: (state, config) =>
    getPathFromState(
      { ...state, routes: withoutPrivate<{ name: string }>(state.routes, 'params') } as typeof state,
      config,
    ),
};
