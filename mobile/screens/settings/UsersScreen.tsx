import type { User } from '@lead-capture/core';
import { useState } from 'react';
import { InviteSheet } from '@/components/settings/InviteSheet';
import { SettingsList } from '@/components/settings/SettingsList';
import { UserRow } from '@/components/settings/UserRow';
import { UserSheet } from '@/components/settings/UserSheet';
import { useProfile } from '@/hooks/useSession';
import { useUsers } from '@/hooks/useUsers';

export function UsersScreen() {
  const ownId = useProfile().user.id;
  const [inviting, setInviting] = useState(false);
  const [opened, setOpened] = useState<User>();
  return (
    <SettingsList
      title="Users"
      intro="Choose someone to edit or remove them. Staff and viewers see only the events they are assigned to."
      query={useUsers()}
      addLabel="Invite users"
      onAdd={() => setInviting(true)}
      renderRow={(user) => <UserRow user={user} isOwn={user.id === ownId} onPress={() => setOpened(user)} />}
    >
      {inviting && <InviteSheet onClose={() => setInviting(false)} />}
      {opened && <UserSheet user={opened} isOwn={opened.id === ownId} onClose={() => setOpened(undefined)} />}
    </SettingsList>
  );
}
