import { counted, type MailProblem } from '@lead-capture/core';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { toast } from '@/components/ui/toast';
import { useMailStatus, useRetryRefusedEmails } from '@/hooks/useMailStatus';
import { errorMessage } from '@/services/api/client';

const KINDS = { code: 'sign-in code', invitation: 'invitation' };

const titleFor = (queued: number) =>
  queued === 0 ? 'Thank-you emails cannot be sent yet' : `${counted(queued, 'thank-you email')} waiting`;

/** Tells an admin why thank-you emails stay queued. Otherwise it draws nothing. */
export function QueuedMailNotice() {
  const { data } = useMailStatus();
  if (!data?.problem) return null;
  return (
    <Notice tone="warning" icon="mail-unread-outline" title={titleFor(data.queued)} message={data.problem} />
  );
}

function RefusedMailNotice({ count, reason }: { count: number; reason: string }) {
  const retry = useRetryRefusedEmails();
  const retryAll = () =>
    retry.mutate(undefined, { onError: (error) => toast.error('Not retried', errorMessage(error)) });
  return (
    <Notice tone="danger" title={`${counted(count, 'thank-you email')} refused`} message={reason}>
      <Button
        compact
        variant="secondary"
        icon="refresh"
        label="Retry all"
        loading={retry.isPending}
        onPress={retryAll}
      />
    </Notice>
  );
}

function AccountMailNotice({ problems: [first, ...others] }: { problems: MailProblem[] }) {
  if (!first) return null;
  const more = others.length > 0 ? `, nor ${others.length} more` : '';
  const title = `The ${KINDS[first.kind]} for ${first.address} has not gone out${more}`;
  return <Notice tone="warning" icon="mail-unread-outline" title={title} message={first.reason} />;
}

/** Tells an admin of every kind of mail that has not gone out. Otherwise it draws nothing. */
export function MailNotice() {
  const { data } = useMailStatus();
  if (!data) return null;
  return (
    <>
      <QueuedMailNotice />
      {data.refused.count > 0 && <RefusedMailNotice {...data.refused} />}
      <AccountMailNotice problems={data.accountMails} />
    </>
  );
}
