import { format } from 'date-fns';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { Text } from '@/components/ui/Text';
import { useRestoreNotice } from '@/hooks/useRestoreNotice';
import { errorMessage } from '@/services/api/client';

/** Tells admins what a restored server has forgotten. Otherwise it draws nothing. */
export function RestoreNotice() {
  const { backupAt, dismiss } = useRestoreNotice();
  if (backupAt === null) return null;
  return (
    <Notice
      tone="warning"
      title={`The server was restored to ${format(backupAt, 'd MMM yyyy, HH:mm')}`}
      message="Anyone removed since then can sign in again. Repeat those removals under Settings, Users, along with any change of role, event or setting. Leads come back as each person signs in on their phone."
    >
      {dismiss.error ? (
        <Text variant="small" tone="danger">
          {errorMessage(dismiss.error)}
        </Text>
      ) : null}
      <Button label="I have repeated them" variant="secondary" compact onPress={() => dismiss.mutate()} />
    </Notice>
  );
}
