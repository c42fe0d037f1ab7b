import type { LeadContent, TradeEvent } from '@lead-capture/core';
import { useEffect, useEffectEvent, useState } from 'react';
import { toast } from '@/components/ui/toast';
import { errorMessage } from '@/services/api/client';
import type { LeadEditor } from '@/services/leads/leadEditor';

interface AutosaveEvents {
  onStored?: () => void;
  onFailure: (error: unknown) => void;
  /** For a screen that is left on the way to the next step. */
  isSilent?: boolean;
}

/** Keeps every change on the device, and says so when the form is left. Returns whether `values` are kept. */
export function useAutosave(
  editor: LeadEditor,
  values: LeadContent,
  latest: TradeEvent,
  { onStored, onFailure, isSilent }: AutosaveEvents,
) {
  // The values use the names of the options as the form first showed them.
  const [event] = useState(latest);
  const [keptValues, setKeptValues] = useState<LeadContent>();
  const keep = useEffectEvent((content: LeadContent) => {
    editor.keep(content, event).then((stored) => {
      if (!stored) return;
      setKeptValues(content);
      onStored?.();
    }, onFailure);
  });
  useEffect(() => keep(values), [values]);

  useEffect(
    () => () => {
      const kept = editor.opening.kind === 'lead' ? 'Changes kept, but not saved' : 'Kept as a draft';
      editor.leave().then(
        (leftTyping) => leftTyping && !isSilent && toast.info(kept),
        (error) => toast.error('Your last changes were not kept', errorMessage(error)),
      );
    },
    [editor, isSilent],
  );
  return keptValues === values;
}
