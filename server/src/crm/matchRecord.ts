import { foldText, type CrmFieldMap, type Lead } from '@lead-capture/core';
import type { CrmRecord } from './adapter';
import { hasBlockOf } from './blocks';
import type { ClaimedPush } from './claimPushes';
import type { SentValues } from './tables';

type Named = Pick<Lead, 'firstName' | 'lastName'>;

/** A lead that was pushed to a record earlier. */
export type Holder = Named & Pick<Lead, 'id' | 'eventId' | 'distinctFrom'> & { recordId: string };

export interface Match {
  record: CrmRecord;
  /** What we last sent, if this lead created the record. */
  sent?: SentValues;
  /** The record is a colleague's with the same address, so none of this lead's details belong in its fields. */
  isSomeoneElse: boolean;
}

const SHARED_MAILBOX =
  /^(info|information|sales|office|contact[os]?|kontakt|hello|mail|post|admin|team|marketing|support|service|purchasing|enquir(y|ies)|einkauf|vertrieb|ventas|vendas|commercial[e]?)@/;

/** Müller, Mueller and MULLER are one name. */
const plain = (name: string) =>
  foldText(name)
    .replace(/([aou])e/g, '$1')
    .replace(/[^\p{L}\p{N}]/gu, '');

function compareNames(a: Named, b: Named) {
  const [firstA, firstB] = [plain(a.firstName), plain(b.firstName)];
  const [lastA, lastB] = [plain(a.lastName), plain(b.lastName)];
  const sameFirst = firstA.startsWith(firstB) || firstB.startsWith(firstA);
  const sameLast = !lastA || !lastB || lastA === lastB;
  if (sameFirst && sameLast) return 'same';
  return (sameFirst && firstA && firstB) || (sameLast && lastA && lastB) ? 'alike' : 'different';
}

const isKnownAs = (record: CrmRecord, key: string) =>
  key !== '' && [record.id, record.email, ...record.formerly].includes(key);

/**
 * The record that a lead belongs to, or undefined if it needs a new one. It waits when that depends on whether
 * it is the same person as another lead of its event.
 */
export function matchRecord(
  { lead, leadIds, earlier, push }: ClaimedPush,
  found: { records: CrmRecord[]; holders: Holder[]; sharesAddresses: boolean },
  fieldMap: CrmFieldMap,
): Match | 'waits' | undefined {
  const nameOn = ({ fields }: CrmRecord) =>
    compareNames(lead, {
      firstName: fields[fieldMap.firstName] ?? '',
      lastName: fields[fieldMap.lastName] ?? '',
    });
  const sentTo = (record: CrmRecord) =>
    earlier.find(({ recordId, sent }) => sent && recordId === record.id)?.sent;
  const othersOn = (record: CrmRecord) =>
    found.holders.filter(({ id, recordId }) => isKnownAs(record, recordId) && !leadIds.includes(id));
  const rivalsOn = (record: CrmRecord) =>
    othersOn(record).filter(
      (other) => other.eventId === lead.eventId && compareNames(lead, other) !== 'same',
    );
  const isTheirs = (record: CrmRecord) => sentTo(record) !== undefined || nameOn(record) === 'same';
  const matchOf = (record: CrmRecord): Match => ({
    record,
    sent: sentTo(record),
    isSomeoneElse: !isTheirs(record) && (nameOn(record) === 'different' || isShared(record)),
  });
  const isShared = (record: CrmRecord) => SHARED_MAILBOX.test(lead.email) || rivalsOn(record).length > 0;

  // An id alone proves nothing: the connection may reach another account by now.
  const known = earlier
    .flatMap(({ recordId }) => found.records.filter((record) => isKnownAs(record, recordId)))
    .filter(
      (record) =>
        hasBlockOf(record.notes, leadIds) ||
        isKnownAs(record, lead.email) ||
        isKnownAs(record, sentTo(record)?.email ?? '') ||
        plain(record.fields[fieldMap.lastName] ?? '') === plain(lead.lastName),
    );
  const atAddress = [...known, ...found.records].filter((record) => isKnownAs(record, lead.email));

  const byAddress =
    atAddress.find(isTheirs) ?? atAddress.find((record) => !found.sharesAddresses || !isShared(record));
  const record =
    byAddress ?? known.find((one) => isTheirs(one) || (nameOn(one) === 'alike' && !isShared(one)));
  if (record) return matchOf(record);

  const isUndecided = (other: Holder) =>
    compareNames(lead, other) === 'alike' &&
    !lead.distinctFrom.includes(other.id) &&
    !other.distinctFrom.includes(lead.id);
  if (atAddress.flatMap(rivalsOn).some(isUndecided)) return 'waits';

  // With no address, only this shows what an unanswered create made.
  const isLostCreate = (one: CrmRecord) =>
    fieldMap.notes
      ? hasBlockOf(one.notes, leadIds)
      : !one.email && nameOn(one) === 'same' && othersOn(one).length === 0;
  const lost = push.firstTriedAt === null ? undefined : found.records.find(isLostCreate);
  return lost && matchOf(lost);
}
