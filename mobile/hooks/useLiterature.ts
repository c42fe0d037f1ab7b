import type { LiteratureItem } from '@lead-capture/core';
import { useQuery } from '@tanstack/react-query';
import { openBrowserAsync } from 'expo-web-browser';
import { toast } from '@/components/ui/toast';
import { errorMessage } from '@/services/api/client';
import {
  addLiterature,
  fetchLiterature,
  removeLiterature,
  renameLiterature,
} from '@/services/api/literature';
import { useRefreshingMutation } from './useRefreshingMutation';
import { useAccount } from './useSession';

const queryKey = ['literature'];

/** Well within the hour for which a PDF's address works. */
const REFRESH_MS = 20 * 60_000;

export const useLiterature = () =>
  useQuery({ queryKey, queryFn: fetchLiterature, refetchInterval: REFRESH_MS });

export const useAddLiterature = () => useRefreshingMutation(queryKey, addLiterature);

export const useRenameLiterature = () => useRefreshingMutation(queryKey, renameLiterature);

export const useRemoveLiterature = () => useRefreshingMutation(queryKey, removeLiterature);

export function useOpenLiterature() {
  const { serverUrl } = useAccount().credentials;
  return ({ kind, fileUrl }: LiteratureItem) =>
    openBrowserAsync(kind === 'pdf' ? serverUrl + fileUrl : fileUrl).catch((error: unknown) =>
      toast.error('That did not open', errorMessage(error)),
    );
}
