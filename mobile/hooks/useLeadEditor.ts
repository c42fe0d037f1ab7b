import { useEffect, useState } from 'react';
import { LeadEditor, type EditorTarget } from '@/services/leads/leadEditor';
import { useLocalStore } from './useLocalStore';

/** Opens once: a route's parameters change as the draft is stored, and the form must not start over. */
export function useLeadEditor(params: EditorTarget) {
  const store = useLocalStore();
  const [target] = useState(params);
  const [opened, setOpened] = useState<{ editor?: LeadEditor | null; error?: unknown }>({});
  useEffect(() => {
    LeadEditor.open(store, target).then(
      (editor) => setOpened({ editor }),
      (error: unknown) => setOpened({ error }),
    );
  }, [store, target]);
  return opened;
}
