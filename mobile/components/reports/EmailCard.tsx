import type { Dashboard } from '@lead-capture/core';
import { QueuedMailNotice } from '@/components/follow-up/MailNotice';
import { Notice } from '@/components/ui/Notice';
import { ChartCard } from './ChartCard';
import { percentage } from './RankingCard';
import { ShareBar } from './ShareBar';
import { StatusCounts } from './StatusCounts';
import type { LinkTo } from './useFigureLinks';

const STATUSES = [
  { status: 'sent', label: 'Sent', tone: 'success' },
  { status: 'queued', label: 'Waiting', tone: 'warning' },
  { status: 'failed', label: 'Failed', tone: 'danger' },
  { status: 'bounced', label: 'Bounced', tone: 'danger' },
] as const;

const RATES = [
  { interaction: 'opened', label: 'Open rate' },
  { interaction: 'clicked', label: 'Click rate' },
] as const;

export function EmailCard({ figures, linkTo }: { figures: Dashboard; linkTo: LinkTo }) {
  const { email, emailStatuses, emailDelay } = figures;
  return (
    <ChartCard title="Thank-you emails">
      <StatusCounts
        statuses={STATUSES.map(({ status, ...tile }) => ({
          ...tile,
          count: emailStatuses[status],
          onPress: linkTo({ emailStatus: status }),
        }))}
      />
      {emailDelay ? (
        <Notice tone="warning" title="Emails are held up" message={emailDelay} />
      ) : (
        emailStatuses.queued > 0 && <QueuedMailNotice />
      )}
      {email.sent > 0 &&
        RATES.map(({ interaction, label }) => (
          <ShareBar
            key={interaction}
            label={label}
            figure={percentage(email[interaction], email.sent)}
            share={email[interaction] / email.sent}
            onPress={linkTo({ interaction })}
          />
        ))}
    </ChartCard>
  );
}
