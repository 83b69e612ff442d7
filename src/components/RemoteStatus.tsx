import { type ReactElement, useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';

import { formatRecent } from '../utils/app/dates';
import { joinSentences } from '../utils/app/joinFacts';
import { t } from '../utils/app/language';
import { errorMessage } from '../utils/remote/errorMessage';
import type { ApiError, Remote } from '../utils/remote/remote';
import { Banner } from './Banner';
import { Button } from './Button';
import { EmptyState } from './EmptyState';
import { Skeleton, type SkeletonProps } from './Skeleton';
import { space } from './theme';
import { useBusy } from './useBusy';

/** The "updating" banner waits this long, so that a quick refresh does not make the screen jump. */
const BANNER_DELAY_MS = 1200;

export interface RemoteStatusProps {
  remote: Remote<unknown>;
  skeleton?: SkeletonProps;
  /** For a section of a screen that has its own banner: failures take one line, and saved data gets no note. */
  compact?: boolean;
  /** Follows "You are offline…", to say what is disabled. */
  offlineNote?: string;
}

/** Shows the state of remote data: a skeleton, an error with a retry, or the age of the saved copy. */
export function RemoteStatus({ remote, skeleton, compact, offlineNote }: RemoteStatusProps): ReactElement | null {
  const [retrying, retry] = useBusy(remote.refresh);
  const retryAction = { label: t('common.retry'), onPress: retry, busy: retrying };

  if (remote.status === 'loading') return <Skeleton {...skeleton} />;
  if (remote.status === 'error') {
    return <Failure error={remote.error} offline={remote.offline} compact={compact} retry={retryAction} />;
  }
  if (remote.status === 'ready' || compact) return null;

  const when = formatRecent(remote.savedAt, Date.now());
  if (remote.offline) {
    const message = joinSentences(t('common.savedOffline', { when }), offlineNote);
    return <Banner icon="wifi-off" message={message} style={styles.banner} />;
  }
  if (!remote.error) return <SlowNote message={t('common.savedUpdating', { when })} />;
  if (remote.error.kind === 'unauthorized') {
    return <Banner tone="quiet" icon="history" message={t('common.savedSignedOut', { when })} style={styles.banner} />;
  }
  return (
    <Banner icon="history" message={t('common.savedFailed', { when })} action={retryAction} style={styles.banner} />
  );
}

interface FailureProps {
  error: ApiError;
  offline: boolean;
  compact?: boolean;
  retry: { label: string; onPress: () => void; busy: boolean };
}

function Failure({ error, offline, compact, retry }: FailureProps): ReactElement {
  const message = offline ? t('common.offlineEmpty') : errorMessage(error);
  // Without a session, asking again cannot help.
  const action = error.kind === 'unauthorized' ? undefined : retry;
  if (compact) return <Banner tone="quiet" message={message} action={action} />;
  const icon = offline ? 'wifi-off' : 'alert-circle-outline';
  return (
    <EmptyState icon={icon} title={offline ? t('common.offlineTitle') : t('common.errorTitle')} message={message}>
      {action && <Button variant="tonal" icon="refresh" {...action} />}
    </EmptyState>
  );
}

function SlowNote({ message }: { message: string }): ReactElement | null {
  const [slow, setSlow] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setSlow(true), BANNER_DELAY_MS);
    return () => clearTimeout(timer);
  }, []);
  return slow ? <Banner tone="quiet" icon="history" message={message} style={styles.banner} /> : null;
}

const styles = StyleSheet.create({ banner: { marginBottom: space.lg } });
