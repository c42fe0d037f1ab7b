import type { Lead } from '@lead-capture/core';
import type { LeadWrite } from '../leads/leadWrite';
import { fromLeadRow } from '../leads/rows';

/** The leads that one push works on, with its changes so far. They are stored together at the end. */
export class WorkingSet {
  private readonly leads = new Map<string, Lead | undefined>();
  private readonly foreignIds = new Set<string>();
  readonly changed = new Map<string, Lead>();
  /** Addresses that unsubscribed after the backup from which the server was restored. */
  readonly lostUnsubscribes: string[] = [];

  constructor(private readonly write: LeadWrite) {}

  async load(ids: string[]): Promise<void> {
    const wanted = ids.filter((id) => !this.leads.has(id));
    if (wanted.length === 0) return;
    for (const id of wanted) this.leads.set(id, undefined);
    const { db, orgId } = this.write;
    const rows = await db.selectFrom('leads').selectAll().where('id', 'in', wanted).execute();
    for (const row of rows) {
      if (row.orgId === orgId) this.leads.set(row.id, fromLeadRow(row));
      else this.foreignIds.add(row.id);
    }
  }

  get(id: string): Lead | undefined {
    return this.leads.get(id);
  }

  isForeign(id: string): boolean {
    return this.foreignIds.has(id);
  }

  put(lead: Lead): void {
    this.leads.set(lead.id, lead);
    this.changed.set(lead.id, lead);
  }

  /** The lead, the one that it was merged into, and so on. A merge always points to a lower id, so this ends. */
  async chainFrom(id: string | null): Promise<Lead[]> {
    if (!id) return [];
    await this.load([id]);
    const lead = this.get(id);
    return lead ? [lead, ...(await this.chainFrom(lead.mergedInto))] : [];
  }

  async survivorOf(id: string): Promise<Lead | undefined> {
    return (await this.chainFrom(id)).at(-1);
  }

  async mergedInto(id: string): Promise<Lead[]> {
    const rows = await this.write.db.selectFrom('leads').select('id').where('mergedInto', '=', id).execute();
    await this.load(rows.map((row) => row.id));
    return [...this.leads.values()].filter((lead): lead is Lead => lead?.mergedInto === id);
  }
}
