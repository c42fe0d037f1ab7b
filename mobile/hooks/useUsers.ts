import type { User, UserChange, UserDetails } from '@lead-capture/core';
import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { changeUser, fetchUsers, inviteUser, removeUser, resendInvitation } from '@/services/api/users';
import { refreshProfile } from '@/services/session/profile';
import { useRefreshingMutation } from './useRefreshingMutation';

const queryKey = ['users'];

/** Refreshes by itself, since people sign in and emails bounce while the admin watches. */
export const useUsers = () => useQuery({ queryKey, queryFn: fetchUsers, refetchInterval: 15_000 });

export interface Invited {
  added: User[];
  known: User[];
  emailed: boolean;
}

/** Those who are users already are left as they are, so a list that broke off can be sent again. */
async function inviteAll(people: UserDetails[]): Promise<Invited> {
  const users = new Map((await fetchUsers()).map((user) => [user.email, user]));
  const invited: Invited = { added: [], known: [], emailed: true };
  for (const person of people) {
    const known = users.get(person.email);
    if (known) {
      invited.known.push(known);
    } else {
      const { user, emailed } = await inviteUser(person);
      invited.added.push(user);
      invited.emailed &&= emailed;
    }
  }
  return invited;
}

export function useInviteUsers() {
  const queryClient = useQueryClient();
  return useMutation({ mutationFn: inviteAll, onSettled: () => queryClient.invalidateQueries({ queryKey }) });
}

export const useResendInvitation = () => useRefreshingMutation(queryKey, resendInvitation);

/** Admins may be changing themselves, which the screens must then follow. */
export const useChangeUser = () =>
  useRefreshingMutation(queryKey, async ({ id, change }: { id: string; change: UserChange }) => {
    await changeUser(id, change);
    await refreshProfile();
  });

export const useRemoveUser = () => useRefreshingMutation(queryKey, removeUser);
