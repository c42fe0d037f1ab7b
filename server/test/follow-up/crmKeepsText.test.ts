import type { Lead } from '@lead-capture/core';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { CrmPusher } from '../../src/crm/crmPusher';
import { createCrmRig, VENDORS } from '../support/crm/rig';

const ADDRESSES = ['lena@x.example', 'info@x.example', 'other@x.example'];
const pick = fc.nat(1000);
const details = fc.record(
  {
    firstName: fc.constantFrom('Lena', 'Karl', ''),
    lastName: fc.constantFrom('Müller', 'MULLER', 'Berg'),
    email: fc.constantFrom(...ADDRESSES, ''),
    jobTitle: fc.constantFrom('Buyer', 'CEO', ''),
    notes: fc.constantFrom('Said hi', 'Two\nlines', '', '[End 0123456789]'),
    consentEmail: fc.boolean(),
  },
  { requiredKeys: [] },
);
const step = fc.oneof(
  fc.record({ kind: fc.constant('capture'), pick, details }),
  fc.record({ kind: fc.constant('edit'), pick, details }),
  fc.record({ kind: fc.constant('merge'), pick, other: pick, details }),
  fc.record({ kind: fc.constantFrom('push', 'push', 'pushUnanswered') }),
  fc.record({ kind: fc.constantFrom('typeNotes', 'typeNotes', 'setField', 'optOut'), pick, other: pick }),
);

test.each(VENDORS)(
  'no order of pushes, edits and merges removes what people wrote in %s',
  async (_, model) => {
    const { id, email, lastName, jobTitle, notes, optOut } = model.fields;

    async function run(steps) {
      const rig = await createCrmRig(model);
      const { account } = rig.crm;
      const events = [rig.event, await rig.addEvent()];
      let leads: Lead[] = [];
      // What people typed is in Cyrillic, and nothing else is, so it can be told from ours wherever it stands.
      const theirs = new Map<unknown, { text: string; fields: Record<string, unknown> }>();
      const typedIn = (record) => String(record[notes] ?? '').replace(/[^а-я]/g, '');
      const remember = (record, fields = {}) =>
        theirs.set(record[id], {
          text: typedIn(record),
          fields: { ...theirs.get(record[id])?.fields, ...fields },
        });
      const known = { [email]: ADDRESSES[0], [lastName]: 'Mueller', [jobTitle]: 'директор' };
      remember(rig.crm.add({ ...known, [notes]: 'старые заметки' }), known);

      async function push(unanswered: boolean) {
        rig.skipMinutes(120);
        if (!unanswered) return rig.pushLeads();
        const stopping = new AbortController();
        void rig.crm.swallowWrites().then(() => stopping.abort());
        await new CrmPusher(rig.context, stopping.signal).pushNext(rig.connection.id);
        account.swallowReplies = false;
      }

      try {
        for (const { kind, pick = 0, other = 0, details } of [...steps, { kind: 'push' }]) {
          const [lead, survivor] = [leads[pick % leads.length], leads[other % leads.length]];
          const record = account.records[pick % account.records.length]!;
          if (kind === 'capture')
            leads.push(
              await rig.capture(events[pick % 2]!, {
                email: ADDRESSES[pick % 3],
                lastName: 'Müller',
                ...details,
              }),
            );
          if (kind === 'edit' && lead) await rig.edit(lead, details);
          if (kind === 'merge' && lead !== survivor && lead!.eventId === survivor!.eventId) {
            await rig.merge(lead!, survivor!, details);
            leads = leads.filter((one) => one !== lead);
          }
          if (kind === 'typeNotes') {
            const text = String(record[notes] ?? '');
            const at = Math.round((text.length * other) / 1000);
            record[notes] = `${text.slice(0, at)}звонок${text.slice(at)}`.replace(/\r?\n/g, '\r\n');
            remember(record);
          }
          if (kind === 'setField' || kind === 'optOut') {
            const choices = [
              { [jobTitle]: 'глава' },
              { [lastName]: 'иванова' },
              { [email]: `changed${record[id]}@x.example` },
            ];
            const change = kind === 'optOut' ? { [optOut]: model.optedOut } : choices[other % 3];
            remember(Object.assign(record, change), change);
          }
          if (kind.startsWith('push')) await push(kind === 'pushUnanswered');

          for (const [recordId, { text, fields }] of theirs) {
            const now = account.records.find((one) => one[id] === recordId);
            expect(now).toMatchObject(fields);
            expect(typedIn(now)).toBe(text);
          }
        }
        for (const lead of await Promise.all(leads.map(rig.read))) {
          expect(lead.crmReason).toMatch(/^$|needs an email address|Keep both/);
          const record = account.records.find((one) => String(one[id]) === lead.crmExternalId);
          if (lead.crmStatus === 'pushed')
            expect(String(record![notes]).replace(/[а-я\r]/g, '')).toContain(lead.lastName);
        }
      } finally {
        await rig.close();
      }
    }

    await fc.assert(fc.asyncProperty(fc.array(step, { minLength: 30, maxLength: 40 }), run), {
      seed: 2027,
      numRuns: 15,
      endOnFailure: true,
    });
  },
  120_000,
);
