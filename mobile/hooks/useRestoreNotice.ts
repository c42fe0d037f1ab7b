import { useQuery } from '@tanstack/react-query';
import { dismissRestoreNotice, fetchRestoreNotice } from '@/services/api/restoreNotice';
import { useRefreshingMutation } from './useRefreshingMutation';
import { useProfile } from './useSession';

const queryKey = ['restoreNotice'];

/** A restore signs everyone out, so asking as a screen opens is soon enough. */
export function useRestoreNotice() {
  const enabled = useProfile().user.role === 'admin';
  const { data } = useQuery({ queryKey, queryFn: fetchRestoreNotice, enabled });
  return {
    backupAt: enabled ? (data?.backupAt ?? null) : null,
    dismiss: useRefreshingMutation<void, unknown>(queryKey, dismissRestoreNotice),
  };
}
