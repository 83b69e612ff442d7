import { onTestFinished } from 'vitest';

import type { PretendLibrary } from '../pretendLibrary';
import { listen, type Options } from './listen';

export async function startStandIn(library: PretendLibrary, options?: Options) {
  const standIn = await listen(library, options);
  onTestFinished(standIn.close);
  return standIn;
}
