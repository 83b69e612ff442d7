import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { RequestState } from '../../../contract/rules/vocabulary';
import { Badge } from '../../components/Badge';
import { Button } from '../../components/Button';
import type { IconName } from '../../components/Icon';
import { Row } from '../../components/Row';
import { Text } from '../../components/Text';
import { space, type Tone } from '../../components/theme';
import { useBusy } from '../../components/useBusy';
import { useToast } from '../../hooks/app/useToast';
import { useOffline } from '../../hooks/remote/useOffline';
import { type OwnRequest, useRequestActions } from '../../hooks/requests/useRequests';
import { formatFullDate } from '../../utils/app/dates';
import { joinFacts } from '../../utils/app/joinFacts';
import { t } from '../../utils/app/language';
import { errorMessage } from '../../utils/remote/errorMessage';

const LOOKS: Record<RequestState, { tone: Tone; icon: IconName }> = {
  submitted: { tone: 'quiet', icon: 'send-outline' },
  reviewing: { tone: 'soon', icon: 'clock-outline' },
  ordered: { tone: 'good', icon: 'check' },
  rejected: { tone: 'danger', icon: 'close' },
};

export function RequestRow({ request, libraryName }: { request: OwnRequest; libraryName?: string }): ReactElement {
  const { id, title, author, createdAt, state, note, reason } = request;
  const offline = useOffline();
  const toast = useToast();
  const { submit, remove, listAfter } = useRequestActions();

  const undo = async (): Promise<void> => {
    const outcome = await submit(request);
    if (!outcome.ok) toast(errorMessage(outcome.error), { label: t('requests.undo'), onPress: undo });
  };
  const offerUndo = (): void => toast(t('requests.deleted'), { label: t('requests.undo'), onPress: undo });
  const [deleting, deleteRequest] = useBusy(async () => {
    const outcome = await remove(id);
    if (outcome.ok) return offerUndo();
    if (outcome.error.kind !== 'unauthorized') toast(errorMessage(outcome.error));
    void listAfter(outcome.error).then((list) => list?.every((other) => other.id !== id) && offerUndo());
  });

  return (
    <Row>
      <Text variant="bookTitle">{title}</Text>
      <Text variant="secondary" tone="quiet">
        {joinFacts(author, libraryName, formatFullDate(createdAt))}
      </Text>
      {note !== undefined && <Text variant="secondary">{t('requests.yourNote', { note })}</Text>}
      <View style={styles.status}>
        <View>
          <Badge label={t(`requestStates.${state}`)} {...LOOKS[state]} />
        </View>
        {state === 'submitted' && (
          <Button
            variant="danger"
            label={t('requests.delete')}
            accessibilityLabel={t('requests.deleteTitle', { title })}
            disabled={offline}
            busy={deleting}
            onPress={deleteRequest}
          />
        )}
      </View>
      {reason !== undefined && <Text variant="secondary">{reason}</Text>}
    </Row>
  );
}

const styles = StyleSheet.create({
  status: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: space.sm,
    marginVertical: space.xs,
  },
});
