import { canCapture, fullName, isRetiredLead } from '@lead-capture/core';
import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { formatMoment } from '@/components/lead/leadText';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { confirm } from '@/components/ui/confirm';
import { Row } from '@/components/ui/Row';
import { StatusPill, type StatusPillProps } from '@/components/ui/StatusPill';
import { Text } from '@/components/ui/Text';
import { toast } from '@/components/ui/toast';
import { useAccount } from '@/hooks/useSession';
import { errorMessage } from '@/services/api/client';
import { discardChange, MAX_ATTEMPTS, retryItems, type QueueItem } from '@/services/database';

const BEING_EDITED: StatusPillProps = { label: 'Being edited', tone: 'neutral', icon: 'create-outline' };
const PILLS: Record<QueueItem['state'], StatusPillProps> = {
  new: BEING_EDITED,
  held: BEING_EDITED,
  waiting: { label: 'Waiting', tone: 'warning', icon: 'time-outline' },
  failed: { label: 'Failed', tone: 'danger', icon: 'alert-circle-outline' },
  refused: { label: 'Refused', tone: 'danger', icon: 'close-circle-outline' },
};

function kindOf({ entity, lead }: QueueItem): string {
  if (entity === 'cardImage') return 'Card photo';
  if (lead.deleted) return 'Deletion';
  if (lead.mergedInto) return 'Merge';
  if (lead.draft) return 'Draft';
  return lead.version > 0 ? 'Change' : 'New lead';
}

function explain({ state, reason, attempts, nextTryAt }: QueueItem): string {
  if (state === 'failed') return `${reason} Stopped after ${attempts} tries.`;
  if (state !== 'waiting' || !reason) return reason;
  return `${reason} Try ${attempts + 1} of ${MAX_ATTEMPTS} is due at ${formatMoment(nextTryAt)}.`;
}

export const reportFailure = (error: unknown) => toast.error('That did not work', errorMessage(error));

export function QueueItemCard({ item }: { item: QueueItem }) {
  const navigation = useNavigation();
  const { store, profile } = useAccount();
  const { entity, lead, state } = item;
  const name =
    fullName(lead) || lead.company || lead.email || (lead.deleted ? 'Deleted lead' : 'No name yet');
  const stopped = state === 'failed' || state === 'refused';
  const refusedLead = state === 'refused' && entity === 'lead';
  const canEdit = entity === 'lead' && !isRetiredLead(lead) && canCapture(profile.user.role);
  const explanation = explain(item);

  async function askToDiscard() {
    const agreed = await confirm({
      title: 'Discard this change?',
      message:
        lead.version > 0
          ? 'The lead goes back to how it is on the server.'
          : 'The server does not have this lead, so it will be gone for good. Export it first to keep a copy.',
      confirmLabel: 'Discard',
      destructive: true,
    });
    if (agreed) await discardChange(store, lead.id).catch(reportFailure);
  }

  return (
    <Card role="listitem">
      <Row gap="md">
        <View style={{ flex: 1 }}>
          <Text variant="name">{name}</Text>
          <Text variant="small" tone="secondary">
            {kindOf(item)} · {formatMoment(lead.updatedAt)}
          </Text>
        </View>
        <StatusPill {...PILLS[state]} />
      </Row>
      {explanation ? (
        <Text variant="small" tone={stopped ? 'danger' : 'secondary'}>
          {explanation}
        </Text>
      ) : null}
      {stopped && (
        <Row wrap>
          {refusedLead && canEdit && (
            <Button
              label="Correct"
              variant="tinted"
              compact
              onPress={() => navigation.navigate('LeadEdit', { eventId: lead.eventId, leadId: lead.id })}
            />
          )}
          <Button
            label="Retry"
            variant="tinted"
            compact
            onPress={() => retryItems(store, item).catch(reportFailure)}
          />
          {refusedLead && <Button label="Discard" variant="danger" compact onPress={askToDiscard} />}
        </Row>
      )}
    </Card>
  );
}
