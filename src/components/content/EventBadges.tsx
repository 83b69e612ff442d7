import type { ReactElement } from 'react';

import type { SignupState } from '../../../contract/rules/vocabulary';
import type { PlacedEvent } from '../../utils/content/events';
import { eventStrings, signupNames } from '../../utils/strings/content';
import { audienceNames } from '../../utils/strings/search';
import { Badge } from '../Badge';
import { Inline } from '../Inline';
import type { Tone } from '../theme';

const TONES: Record<SignupState, Tone> = { open: 'good', full: 'soon', closed: 'quiet' };

export function EventBadges({ event }: { event: PlacedEvent }): ReactElement {
  const { running, ended, signupState, audience } = event;
  if (ended) return <Badge label={eventStrings.ended} />;
  return (
    <Inline>
      {running && <Badge tone="accent" icon="clock-outline" label={eventStrings.running} />}
      <Badge tone={TONES[signupState]} label={signupNames[signupState]} />
      {audience && <Badge tone="accent" label={audienceNames[audience]} />}
    </Inline>
  );
}
