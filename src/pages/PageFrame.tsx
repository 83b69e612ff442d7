import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { ScreenFrame } from '../components/ScreenFrame';
import { ScreenLayer } from '../components/ScreenLayer';
import { CardScope } from '../hooks/account/useSession';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useLanguage } from '../hooks/app/useLanguage';
import { cardIn } from '../utils/account/cards';
import { t } from '../utils/app/language';
import type { RouteName } from '../utils/app/routes';

interface PageFrameProps {
  route: { key: string; name: RouteName; params?: object };
  options: { title?: string };
  children: ReactElement;
}

/** What the stack puts around each page. A page whose address names a `card` is about that card. */
export function PageFrame({ route, options, children }: PageFrameProps): ReactElement {
  const navigation = useAppNavigation();
  const { language } = useLanguage();
  const depth = navigation.getState().routes.findIndex(({ key }) => key === route.key);
  return (
    // Words are looked up while drawing, so another language needs each page drawn afresh.
    <ScreenLayer key={language.code} onTop={useIsFocused()}>
      {route.name === 'Home' ? (
        children
      ) : (
        <ScreenFrame
          title={options.title ?? t(`screens.${route.name}`)}
          onBack={() => navigation.goBack()}
          onHome={depth > 1 && route.name !== 'SignIn' ? () => navigation.popTo('Home') : undefined}
        >
          <CardScope value={cardIn(route.params)}>{children}</CardScope>
        </ScreenFrame>
      )}
    </ScreenLayer>
  );
}
