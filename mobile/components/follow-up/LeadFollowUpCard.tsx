import { canCapture } from '@lead-capture/core';
import type { PropsWithChildren } from 'react';
import { View } from 'react-native';
import { Card } from '@/components/ui/Card';
import { Divider } from '@/components/ui/Divider';
import type { IconName } from '@/components/ui/Icon';
import { IconTile } from '@/components/ui/IconTile';
import { Notice } from '@/components/ui/Notice';
import { Row } from '@/components/ui/Row';
import { StatusPill } from '@/components/ui/StatusPill';
import { Text } from '@/components/ui/Text';
import { useEvent } from '@/hooks/useEvents';
import { useFollowUpOutcome } from '@/hooks/useLeadFollowUp';
import { useProfile } from '@/hooks/useSession';
import { makeStyles } from '@/hooks/useTheme';
import type { LocalLead } from '@/services/database';
import { PushButton, RetryEmailButton } from './FollowUpButtons';
import {
  canRetryEmail,
  describeCrm,
  describeEmail,
  describeRecipient,
  type FollowUpStatus,
} from './followUpStatus';
import { QueuedMailNotice } from './MailNotice';

interface StepProps extends FollowUpStatus {
  icon: IconName;
  title: string;
  /** Stands above the note. */
  subject?: string;
}

function Step({ icon, title, subject, pill, note, children }: PropsWithChildren<StepProps>) {
  const styles = useStyles();
  return (
    <View role="group" aria-label={title} style={styles.step}>
      <Row gap="md">
        <IconTile icon={icon} size={32} />
        <Text variant="bodyStrong" style={styles.title}>
          {title}
        </Text>
        <StatusPill {...pill} />
      </Row>
      {subject ? (
        <Text variant="small" selectable>
          {subject}
        </Text>
      ) : null}
      {note ? (
        <Text variant="small" tone={pill.tone === 'danger' ? 'danger' : 'secondary'} selectable>
          {note}
        </Text>
      ) : null}
      {children}
    </View>
  );
}

/** Where the lead's thank-you email and CRM push stand. */
export function LeadFollowUpCard({ lead }: { lead: LocalLead }) {
  const { user } = useProfile();
  const { data: event } = useEvent(lead.eventId);
  const hasCrm = Boolean(event?.crmConnectionId);
  useFollowUpOutcome(lead);
  return (
    <Card>
      <Step
        icon="mail-outline"
        title="Thank-you email"
        subject={describeRecipient(lead)}
        {...describeEmail(lead)}
      >
        {lead.emailStatus === 'queued' && !lead.emailReason && <QueuedMailNotice />}
        {lead.emailStatus === 'bounced' && canCapture(user.role) && (
          <Text variant="small" tone="secondary">
            Correct the address, and the email goes to the new one.
          </Text>
        )}
        {canRetryEmail(lead) && canCapture(user.role) && <RetryEmailButton lead={lead} />}
        {lead.unsubscribed && (
          <Notice
            tone="warning"
            icon="notifications-off-outline"
            title="Unsubscribed"
            message="This person asked for no more email from you."
          />
        )}
      </Step>
      {(hasCrm || lead.crmStatus !== 'none') && (
        <>
          <Divider />
          <Step icon="cloud-outline" title="CRM" {...describeCrm(lead)}>
            {hasCrm && canCapture(user.role) && <PushButton lead={lead} />}
          </Step>
        </>
      )}
    </Card>
  );
}

const useStyles = makeStyles(({ space }) => ({ step: { gap: space.sm }, title: { flex: 1 } }));
