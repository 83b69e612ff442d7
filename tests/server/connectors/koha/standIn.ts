import { onTestFinished } from 'vitest';

import type { PretendLibrary } from '../pretendLibrary';
import { listen } from './listen';

export async function startStandIn(library: PretendLibrary) {
  const standIn = await listen(library);
  onTestFinished(standIn.close);
  return standIn;
}
