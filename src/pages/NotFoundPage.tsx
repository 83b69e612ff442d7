import type { ReactElement } from 'react';

import { NotFound } from '../containers/NotFound';

export function NotFoundPage(): ReactElement {
  return <NotFound />;
}
