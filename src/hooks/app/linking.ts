import type { LinkingOptions } from '@react-navigation/native';

import { LINK_PREFIXES } from '../../providers/device/backend';
import { ROUTE_PATHS, type RouteParams } from '../../utils/app/routes';

export const LINKING: LinkingOptions<RouteParams> = {
  prefixes: LINK_PREFIXES,
  // Home lies beneath a screen that a link opens, so that Back has somewhere to go.
  config: { initialRouteName: 'Home', screens: ROUTE_PATHS },
};
