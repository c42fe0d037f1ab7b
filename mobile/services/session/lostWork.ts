import { fullName } from '@lead-capture/core';
import pLimit from 'p-limit';
import { readQueueItems, type LocalStore, type QueueItem } from '@/services/database';
import { useSessionStore, type UnsentEntry } from '@/stores/session';
import { saved } from './savedSession';

// A browser may clear its files and keep its local storage. A list of the unsent work there can say what went.

const MOST_LISTED = 500;
/** Lets the screen that follows a save draw first. */
const PAUSE_MS = 100;

function entriesOf(items: QueueItem[]): UnsentEntry[] {
  const waitingLeads = new Set(items.filter(({ entity }) => entity === 'lead').map(({ lead }) => lead.id));
  return items
    .filter(({ entity, lead }) => entity === 'lead' || !waitingLeads.has(lead.id))
    .map(({ entity, lead }) => ({
      kind: entity !== 'lead' ? 'photo' : lead.version > 0 ? 'change' : lead.draft ? 'draft' : 'lead',
      name: fullName(lead),
      details: [lead.company, lead.email, lead.phone].filter(Boolean).join(', '),
      capturedAt: lead.capturedAt,
    }));
}

/** For a database that is being opened. If it `isNew`, whatever was listed for it is lost. */
export async function noteLoss(userId: string, isNew: boolean): Promise<void> {
  const [unsent, lost] = [saved.unsentWork(userId), saved.lostWork(userId)];
  const justLost = (isNew && (await unsent.read())) || [];
  const lostWork = [...((await lost.read()) ?? []), ...justLost];
  if (justLost.length > 0) {
    await lost.write(lostWork);
    await unsent.clear();
  }
  useSessionStore.setState({ lostWork });
}

export function keepListingUnsent(store: LocalStore): void {
  const unsent = saved.unsentWork(store.userId);
  const oneAtATime = pLimit(1);

  async function list() {
    await new Promise((resume) => setTimeout(resume, PAUSE_MS));
    const entries = entriesOf(await readQueueItems(store, MOST_LISTED));
    await (entries.length > 0 ? unsent.write(entries) : unsent.clear());
  }

  // The list must never stop a save, and the store may have closed meanwhile.
  const listSoon = () => void (oneAtATime.pendingCount === 0 && oneAtATime(list).catch(() => {}));
  store.subscribe(listSoon);
  listSoon();
}

export async function forgetLostWork(userId: string): Promise<void> {
  await saved.lostWork(userId).clear();
  useSessionStore.setState({ lostWork: [] });
}
