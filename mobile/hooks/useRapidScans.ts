import type { LeadContent, TradeEvent } from '@lead-capture/core';
import pLimit from 'p-limit';
import { useState } from 'react';
import { amendRapidScan, saveRapidScan } from '@/services/badges/rapidScans';
import { deleteLead, readLead, type LocalLead } from '@/services/database';
import { useLocalStore } from './useLocalStore';
import { useProfile } from './useSession';

/** What the result strip shows. `known` is a badge that was captured before, with what it read as this time. */
export type ScanResult =
  { kind: 'saved' | 'undone'; lead: LocalLead } | { kind: 'known'; lead: LocalLead; scanned: LeadContent };

/** The badges saved since the scanner opened, and what became of the latest. Its writes take turns. */
export function useRapidScans(event: TradeEvent) {
  const store = useLocalStore();
  const { organisation } = useProfile();
  const [queued] = useState(() => pLimit(1));
  const [saved, setSaved] = useState<LocalLead[]>([]);
  const [latest, setLatest] = useState<ScanResult>();

  async function add(content: LeadContent) {
    const lead = await saveRapidScan(store, event, content);
    setSaved((earlier) => [...earlier, lead]);
    setLatest({ kind: 'saved', lead });
  }

  /** A second tap comes before React has drawn the first, and finds the result used. */
  const [used] = useState(() => new WeakSet<ScanResult>());
  const once = (result: ScanResult, work: () => Promise<void>) =>
    queued(async () => {
      if (used.has(result)) return;
      await work();
      used.add(result);
    });

  return {
    saved,
    latest,
    show: setLatest,
    save: (content: LeadContent) => queued(() => add(content)),
    /** For a scan that was undone, or one of someone else than the earlier capture. */
    saveAgain: (result: ScanResult, content: LeadContent) => once(result, () => add(content)),
    amend: (id: string, change: (lead: LeadContent) => Partial<LeadContent>) =>
      queued(async () => {
        const lead = await amendRapidScan(store, event, id, change, organisation);
        setSaved((all) => all.map((other) => (other.id === id ? lead : other)));
        setLatest((shown) => (shown?.lead.id === id ? { ...shown, lead } : shown));
      }),
    undo: (result: ScanResult) =>
      once(result, async () => {
        const { id } = result.lead;
        const lead = (await readLead(store, id)) ?? result.lead;
        await deleteLead(store, id);
        setSaved((all) => all.filter((other) => other.id !== id));
        setLatest({ kind: 'undone', lead });
      }),
  };
}

export type RapidScans = ReturnType<typeof useRapidScans>;
