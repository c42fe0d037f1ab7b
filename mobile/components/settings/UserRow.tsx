import type { ListedUser } from '@lead-capture/core';
import { formatDistanceToNowStrict } from 'date-fns';
import { View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { Icon } from '@/components/ui/Icon';
import { Row } from '@/components/ui/Row';
import { StatusPill } from '@/components/ui/StatusPill';
import { Text } from '@/components/ui/Text';
import { toast } from '@/components/ui/toast';
import { Touchable } from '@/components/ui/Touchable';
import { makeStyles } from '@/hooks/useTheme';
import { useResendInvitation } from '@/hooks/useUsers';
import { errorMessage } from '@/services/api/client';
import { ROLE_DETAILS } from './roles';

/** The server notes a visit no more often than this. */
const JUST_NOW_MS = 6 * 60_000;

const describeLastSync = (at: number) =>
  `Synced ${Date.now() - at < JUST_NOW_MS ? 'just now' : formatDistanceToNowStrict(at, { addSuffix: true })}`;

function ResendButton({ user }: { user: ListedUser }) {
  const resend = useResendInvitation();
  const send = () =>
    resend.mutate(user.id, {
      onSuccess: ({ emailed }) =>
        emailed
          ? toast.success('Invitation sent again', user.email)
          : toast.info('This server sends no email', `Tell ${user.displayName} to sign in.`),
      onError: (error) => toast.error('The invitation was not sent', errorMessage(error)),
    });
  return (
    <Button
      label="Resend"
      aria-label={`Resend to ${user.email}`}
      variant="tinted"
      compact
      loading={resend.isPending}
      onPress={send}
    />
  );
}

export function UserRow({ user, isOwn, onPress }: { user: ListedUser; isOwn: boolean; onPress: () => void }) {
  const styles = useStyles();
  const { displayName, email, role, lastSeenAt, mailProblem } = user;
  return (
    <Row gap="xs" style={styles.row}>
      <Touchable onPress={onPress} style={styles.main}>
        <View style={styles.text}>
          <Text variant="bodyStrong">{isOwn ? `${displayName} (you)` : displayName}</Text>
          <Text variant="small" tone="secondary">
            {email}
          </Text>
          <Row wrap style={styles.status}>
            <StatusPill label={ROLE_DETAILS[role].label} tone={ROLE_DETAILS[role].tone} />
            <Text variant="small" tone={lastSeenAt === null ? 'warning' : 'secondary'}>
              {lastSeenAt === null ? 'Never signed in' : describeLastSync(lastSeenAt)}
            </Text>
          </Row>
          {mailProblem && (
            <Text variant="small" tone="danger">
              Their last email has not gone out: {mailProblem}
            </Text>
          )}
        </View>
        {lastSeenAt !== null && <Icon name="chevron-forward" size={18} tone="secondary" />}
      </Touchable>
      {lastSeenAt === null && <ResendButton key={user.id} user={user} />}
    </Row>
  );
}

const useStyles = makeStyles(({ space }) => ({
  row: { paddingRight: space.md },
  main: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    paddingVertical: space.md,
    paddingLeft: space.lg,
    outlineOffset: -2,
  },
  text: { flex: 1 },
  status: { marginVertical: space.xs },
}));
