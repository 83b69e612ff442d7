import { useNavigation } from '@react-navigation/native';
import type { StackNavigationProp, StackScreenProps } from '@react-navigation/stack';

import type { RouteName, RouteParams } from '../../utils/app/routes';

export type PageProps<Name extends RouteName> = StackScreenProps<RouteParams, Name>;

export function useAppNavigation(): StackNavigationProp<RouteParams> {
  return useNavigation<StackNavigationProp<RouteParams>>();
}
