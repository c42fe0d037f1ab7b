import { useMutation } from '@tanstack/react-query';
import { useEffect } from 'react';
import { requestCrmPush } from '@/services/api/crm';
import { retryEmail } from '@/services/api/mail';
import { syncNow } from '@/services/auto-sync/autoSync';
import type { LocalLead } from '@/services/database';

const LOOK_AFTER_MS = [1500, 4000, 10_000];

/** The server usually needs a second or two, so an open lead asks sooner than the regular sync would. */
export function useFollowUpOutcome({ syncState, version, emailStatus, crmStatus }: LocalLead): void {
  const awaited = syncState !== 'local' && (emailStatus === 'queued' || crmStatus === 'pending');
  useEffect(() => {
    const timers = awaited ? LOOK_AFTER_MS.map((delay) => setTimeout(syncNow, delay)) : [];
    return () => timers.forEach(clearTimeout);
  }, [awaited, version]);
}

/** Asks for a push, then fetches the lead with its new status. */
export const usePushLead = () => useMutation({ mutationFn: requestCrmPush, onSuccess: syncNow });

export const useRetryEmail = () => useMutation({ mutationFn: retryEmail, onSuccess: syncNow });
