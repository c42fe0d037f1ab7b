import type { CrmStatus } from '@lead-capture/core';
import { Button } from '@/components/ui/Button';
import type { IconName } from '@/components/ui/Icon';
import { Text } from '@/components/ui/Text';
import { toast } from '@/components/ui/toast';
import { usePushLead, useRetryEmail } from '@/hooks/useLeadFollowUp';
import { useSession } from '@/hooks/useSession';
import { errorMessage } from '@/services/api/client';
import type { LocalLead } from '@/services/database';

interface RequestButtonProps {
  lead: LocalLead;
  label: string;
  icon?: IconName;
  request: ReturnType<typeof usePushLead>;
  /** The title of the toast if the server refuses. */
  failure: string;
}

function RequestButton({ lead, label, icon = 'refresh', request, failure }: RequestButtonProps) {
  const { captureOnly } = useSession();
  // The server acts on the lead as it has it.
  const blocked = captureOnly || lead.syncState === 'local';
  return (
    <>
      <Button
        compact
        label={label}
        variant="tinted"
        icon={icon}
        disabled={blocked}
        loading={request.isPending}
        onPress={() =>
          request.mutate(lead.id, { onError: (error) => toast.error(failure, errorMessage(error)) })
        }
      />
      {blocked && (
        <Text variant="small" tone="secondary">
          You can do this once you are online and the lead has synced.
        </Text>
      )}
    </>
  );
}

const PUSH_LABELS: Partial<Record<CrmStatus, string>> = {
  none: 'Push to CRM',
  pushed: 'Push again',
  failed: 'Retry',
};

export function PushButton({ lead }: { lead: LocalLead }) {
  const request = usePushLead();
  const label = PUSH_LABELS[lead.crmStatus];
  const icon = lead.crmStatus === 'none' ? 'cloud-upload-outline' : 'refresh';
  return label ? <RequestButton {...{ lead, label, icon, request }} failure="Not pushed" /> : null;
}

export function RetryEmailButton({ lead }: { lead: LocalLead }) {
  return <RequestButton lead={lead} label="Retry" request={useRetryEmail()} failure="Not retried" />;
}
