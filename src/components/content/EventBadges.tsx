import type { ReactElement } from 'react';

import type { SignupState } from '../../../contract/rules/vocabulary';
import { t } from '../../utils/app/language';
import type { PlacedEvent } from '../../utils/content/events';
import { Badge } from '../Badge';
import { Inline } from '../Inline';
import type { Tone } from '../theme';

const TONES: Record<SignupState, Tone> = { open: 'good', full: 'soon', closed: 'quiet' };

export function EventBadges({ event }: { event: PlacedEvent }): ReactElement {
  const { running, ended, signupState, audience } = event;
  if (ended) return <Badge label={t('events.ended')} />;
  return (
    <Inline>
      {running && <Badge tone="accent" icon="clock-outline" label={t('events.running')} />}
      <Badge tone={TONES[signupState]} label={t(`signupStates.${signupState}`)} />
      {audience && <Badge tone="accent" label={t(`audiences.${audience}`)} />}
    </Inline>
  );
}
