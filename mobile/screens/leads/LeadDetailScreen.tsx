import { canCapture, canDeleteLead } from '@lead-capture/core';
import { useState, type ReactNode } from 'react';
import { ConflictNotice } from '@/components/lead/detail/ConflictNotice';
import { DuplicateNotice } from '@/components/lead/detail/DuplicateNotice';
import { IdentityCard } from '@/components/lead/detail/IdentityCard';
import { LeadTabs } from '@/components/lead/detail/LeadTabs';
import { LeadGone, LeadOutOfReach, ReadFailure } from '@/components/lead/Unavailable';
import { Button } from '@/components/ui/Button';
import { LoadingState } from '@/components/ui/LoadingState';
import { Notice } from '@/components/ui/Notice';
import { Screen } from '@/components/ui/Screen';
import { useDeleteLead } from '@/hooks/useDeleteLead';
import { useFetchedLead } from '@/hooks/useFetchedLead';
import { useLeadDetail } from '@/hooks/useLeads';
import { useProfile } from '@/hooks/useSession';
import type { RootScreenProps } from '@/navigation/types';

export function LeadDetailScreen({ navigation, route }: RootScreenProps<'LeadDetail'>) {
  const { user } = useProfile();
  const { data, error, refetch } = useLeadDetail(route.params.leadId);
  // One that goes while it is open was deleted, and need not be asked for.
  const [wasShown, setWasShown] = useState(false);
  if (data && !wasShown) setWasShown(true);
  const fetched = useFetchedLead(route.params.leadId, data === null && !wasShown);
  const deleteLead = useDeleteLead();
  const message = (content: ReactNode) => (
    <Screen back title="Lead">
      {content}
    </Screen>
  );

  if (error) return message(<ReadFailure error={error} onRetry={refetch} />);
  if (!data) {
    if (wasShown || fetched.data === false) return message(<LeadGone />);
    return message(fetched.error ? <LeadOutOfReach onRetry={fetched.refetch} /> : <LoadingState />);
  }

  const { lead, event, duplicate, hasUnsavedEdit } = data;
  const mayEdit = canCapture(user.role);
  const edit = () => navigation.navigate('LeadEdit', { eventId: event.id, leadId: lead.id });

  return (
    <Screen
      back
      title="Lead"
      footer={mayEdit && <Button label="Edit" icon="create-outline" onPress={edit} />}
    >
      {lead.refusal ? <Notice tone="danger" title="This lead has not synced" message={lead.refusal} /> : null}
      {lead.syncState === 'conflict' && <ConflictNotice lead={lead} event={event} />}
      {mayEdit && hasUnsavedEdit && (
        <Notice message="You have unsaved changes to this lead. Edit to finish them." />
      )}
      {mayEdit && duplicate && (
        <DuplicateNotice key={duplicate.lead.id} lead={lead} event={event} duplicate={duplicate} />
      )}
      <IdentityCard lead={lead} event={event} />
      <LeadTabs lead={lead} event={event} />
      {canDeleteLead(user, lead) && (
        <Button
          label="Delete lead"
          variant="danger"
          icon="trash-outline"
          compact
          onPress={async () => (await deleteLead(lead)) && navigation.goBack()}
        />
      )}
    </Screen>
  );
}
