import type { ReactElement } from 'react';

import type { SignupState } from '../../../contract/rules/vocabulary';
import type { PlacedEvent } from '../../utils/content/events';
import { eventStrings, signupNames } from '../../utils/strings/content';
import { Badge } from '../Badge';
import type { Tone } from '../theme';

const TONES: Record<SignupState, Tone> = { open: 'good', full: 'soon', closed: 'quiet' };

export function SignupBadge({ event: { ended, signupState } }: { event: PlacedEvent }): ReactElement {
  return ended ? (
    <Badge label={eventStrings.ended} />
  ) : (
    <Badge tone={TONES[signupState]} label={signupNames[signupState]} />
  );
}
