import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { ScreenFrame } from '../components/ScreenFrame';
import { ScreenLayer } from '../components/ScreenLayer';
import { CardScope } from '../hooks/account/useSession';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { cardIn } from '../utils/account/cards';
import type { RouteName } from '../utils/app/routes';
import { screenTitles } from '../utils/strings/screens';

interface PageFrameProps {
  route: { key: string; name: RouteName; params?: object };
  options: { title?: string };
  children: ReactElement;
}

/** What the stack puts around each page. A page whose address names a `card` is about that card. */
export function PageFrame({ route, options, children }: PageFrameProps): ReactElement {
  const navigation = useAppNavigation();
  const depth = navigation.getState().routes.findIndex(({ key }) => key === route.key);
  return (
    <ScreenLayer onTop={useIsFocused()}>
      {route.name === 'Home' ? (
        children
      ) : (
        <ScreenFrame
          title={options.title ?? screenTitles[route.name]}
          onBack={() => navigation.goBack()}
          onHome={depth > 1 && route.name !== 'SignIn' ? () => navigation.popTo('Home') : undefined}
        >
          <CardScope value={cardIn(route.params)}>{children}</CardScope>
        </ScreenFrame>
      )}
    </ScreenLayer>
  );
}
