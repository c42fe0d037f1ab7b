import { counted, pastedInvitationsSchema, readPastedPeople, type Role, type User } from '@lead-capture/core';
import { Text } from '@/components/ui/Text';
import { TextField } from '@/components/ui/TextField';
import { toast } from '@/components/ui/toast';
import { useSchemaForm } from '@/hooks/useSchemaForm';
import { useInviteUsers, type Invited } from '@/hooks/useUsers';
import { FormSheet } from './FormSheet';
import { RoleChoice } from './RoleChoice';

const BLANK: { people: string; role: Role } = { people: '', role: 'staff' };

function tell({ added, known, emailed }: Invited) {
  const already =
    known.length > 0 ? `Already users: ${known.map((user) => user.displayName).join(', ')}.` : undefined;
  if (added.length === 0) toast.info('Nobody new to invite', already);
  else if (emailed) toast.success(`${counted(added.length, 'user')} invited`, already);
  else
    toast.info(
      `${counted(added.length, 'user')} added`,
      'This server sends no email, so tell them to sign in.',
    );
}

interface InviteSheetProps {
  /** Gets all who were named, also those who were users already. */
  onInvited?: (users: User[]) => void;
  onClose: () => void;
}

export function InviteSheet({ onInvited, onClose }: InviteSheetProps) {
  const invite = useInviteUsers();
  function onSuccess(invited: Invited) {
    onInvited?.([...invited.added, ...invited.known]);
    onClose();
    tell(invited);
  }
  const form = useSchemaForm({
    schema: pastedInvitationsSchema,
    initialValues: BLANK,
    onSubmit: (people) => invite.mutate(people, { onSuccess }),
  });
  const names = readPastedPeople(form.values.people).people.map((person) => person.displayName);
  return (
    <FormSheet
      title="Invite users"
      submitLabel={names.length > 1 ? `Send ${names.length} invitations` : 'Send invitation'}
      form={form}
      saving={invite}
      onClose={onClose}
    >
      <TextField
        label="Email addresses"
        required
        multiline
        autoFocus
        hint="Paste a list, or type one to a line. A name may stand before each address."
        placeholder={'Ann Lee ann@company.com\nbo.chen@company.com'}
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        {...form.field('people')}
      />
      {names.length > 0 && (
        <Text variant="small" tone="secondary" numberOfLines={4}>
          Invited as: {names.join(' · ')}
        </Text>
      )}
      <RoleChoice value={form.values.role} onChange={(role) => form.change({ role })} />
    </FormSheet>
  );
}
