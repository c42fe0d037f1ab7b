import { userDetailsSchema, type User, type UserChange } from '@lead-capture/core';
import { Button } from '@/components/ui/Button';
import { confirm } from '@/components/ui/confirm';
import { TextField } from '@/components/ui/TextField';
import { toast } from '@/components/ui/toast';
import { useSchemaForm } from '@/hooks/useSchemaForm';
import { useChangeUser, useRemoveUser } from '@/hooks/useUsers';
import { FormSheet } from './FormSheet';
import { RoleChoice } from './RoleChoice';

/** Asks about each change by which admins could shut themselves out. */
async function confirmOwnChange({ role, email }: UserChange): Promise<boolean> {
  const stepDown = {
    title: 'Give up your admin role?',
    message: 'You lose these settings at once, and only another admin can give them back.',
    confirmLabel: 'Give up admin',
    destructive: true,
  };
  const move = {
    title: 'Change your address?',
    message: `Your sign-in codes will go to ${email}. Check that it is right.`,
    confirmLabel: 'Change address',
  };
  return (!role || (await confirm(stepDown))) && (!email || confirm(move));
}

export function UserSheet({ user, isOwn, onClose }: { user: User; isOwn: boolean; onClose: () => void }) {
  const saving = useChangeUser();
  const removal = useRemoveUser();
  const closeWith = (message: string) => ({
    onSuccess() {
      onClose();
      toast.success(message);
    },
  });
  const form = useSchemaForm({
    schema: userDetailsSchema,
    initialValues: { displayName: user.displayName, email: user.email, role: user.role },
    async onSubmit(details) {
      // Only what was edited is sent, so another admin's change to the rest stays.
      const change: UserChange = Object.fromEntries(
        Object.entries(details).filter(([field, value]) => value !== user[field as keyof User]),
      );
      removal.reset();
      if (!isOwn || (await confirmOwnChange(change)))
        saving.mutate({ id: user.id, change }, closeWith('User saved'));
    },
  });

  async function remove() {
    const agreed = await confirm({
      title: isOwn ? 'Remove yourself?' : `Remove ${user.displayName}?`,
      message: isOwn
        ? 'You lose access at once, and only another admin can invite you back. The leads you captured stay.'
        : 'They lose access at once. The leads they captured stay.',
      confirmLabel: 'Remove',
      destructive: true,
    });
    if (agreed) removal.mutate(user.id, closeWith(`${user.displayName} was removed`));
  }

  return (
    <FormSheet
      title={user.displayName}
      submitLabel="Save user"
      form={form}
      saving={{ isPending: saving.isPending, error: removal.error ?? saving.error }}
      otherAction={
        <Button label="Remove user" variant="danger" loading={removal.isPending} onPress={remove} />
      }
      onClose={onClose}
    >
      <TextField
        label="Name"
        required
        autoCapitalize="words"
        autoComplete="off"
        {...form.field('displayName')}
      />
      <TextField
        label="Email"
        required
        hint={isOwn ? undefined : 'Changing it signs them out, and sends an invitation to the new address.'}
        inputMode="email"
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        {...form.field('email')}
      />
      <RoleChoice value={form.values.role} onChange={(role) => form.change({ role })} />
    </FormSheet>
  );
}
