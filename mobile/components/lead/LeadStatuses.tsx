import { interactionOf } from '@lead-capture/core';
import type { PropsWithChildren } from 'react';
import { Row } from '@/components/ui/Row';
import { StatusPill, type StatusPillProps } from '@/components/ui/StatusPill';
import { useTheme } from '@/hooks/useTheme';
import type { LocalLead } from '@/services/database';
import { EMAIL_STATUS_LABELS, INTERACTIONS } from './leadText';

type ShownLead = LocalLead & { hasDuplicate?: boolean };

function syncStatus({ syncState, refusal }: LocalLead): StatusPillProps | false {
  if (refusal) return { label: 'Not synced', tone: 'danger', icon: 'alert-circle-outline' };
  if (syncState === 'local') return { label: 'Waiting', tone: 'warning', icon: 'time-outline' };
  return syncState === 'conflict' && { label: 'Conflict', tone: 'danger', icon: 'git-compare-outline' };
}

/** What needs attention, the most pressing first, and then the contact's interest. All being well says nothing. */
export function statusesOf(lead: ShownLead): StatusPillProps[] {
  const { emailStatus } = lead;
  const interaction = interactionOf(lead);
  const statuses: (StatusPillProps | false | null | undefined)[] = [
    syncStatus(lead),
    lead.hasDuplicate && { label: 'Possible duplicate', tone: 'warning' },
    (emailStatus === 'failed' || emailStatus === 'bounced') && {
      label: EMAIL_STATUS_LABELS[emailStatus],
      tone: 'danger',
    },
    lead.crmStatus === 'failed' && { label: 'CRM failed', tone: 'danger' },
    interaction && { ...INTERACTIONS[interaction], tone: 'success' },
  ];
  return statuses.filter((status) => !!status);
}

/** Children share the pills' line. */
export function LeadStatuses({ lead, children }: PropsWithChildren<{ lead: ShownLead }>) {
  const { space } = useTheme();
  const statuses = statusesOf(lead);
  if (statuses.length === 0 && !children) return null;
  return (
    <Row wrap gap="xs" style={{ marginTop: children ? space.xs : space.sm }}>
      {statuses.map((status) => (
        <StatusPill key={status.label} {...status} />
      ))}
      {children}
    </Row>
  );
}
