import { dequal } from 'dequal';
import type { EventSettings } from './event';
import type { Qualifier } from './qualifier';
import { WIZARD_FIELDS, type WizardField } from './wizard';

/** The lists whose order means nothing are compared without it. */
function isSame(field: WizardField, one: EventSettings, other: EventSettings): boolean {
  if (field === 'staffIds') return dequal(new Set(one.staffIds), new Set(other.staffIds));
  return dequal(one[field], other[field]);
}

const FIELDS = Object.keys(WIZARD_FIELDS) as WizardField[];

export const differInWizard = (one: EventSettings, other: EventSettings) =>
  FIELDS.some((field) => !isSame(field, one, other));

/** Takes the additions and removals of both, in my order if I changed it. */
function mergeIds(base: string[], mine: string[], theirs: string[]): string[] {
  const inOldOrder = dequal(
    mine.filter((id) => base.includes(id)),
    base.filter((id) => mine.includes(id)),
  );
  const all = new Set(inOldOrder ? [...theirs, ...mine] : [...mine, ...theirs]);
  return [...all].filter((id) => !base.includes(id) || (mine.includes(id) && theirs.includes(id)));
}

/** Joins two admins' edits of `base`. Where both changed the same thing mine stands, and `clashes` names it. */
export function mergeEventEdits(
  base: EventSettings,
  mine: EventSettings,
  theirs: EventSettings,
): { merged: EventSettings; clashes: string[] } {
  const clashes: string[] = [];
  function choose<Value>(name: string, old: Value, my: Value, their: Value): Value {
    if (dequal(my, old)) return their;
    if (!dequal(their, old) && !dequal(their, my)) clashes.push(name);
    return my;
  }

  function mergeQuestions(): Qualifier[] {
    const idsOf = ({ qualifiers }: EventSettings) => qualifiers.map(({ id }) => id);
    // A question that one deleted is still looked at, since the other may have edited it.
    const ids = new Set([...mergeIds(idsOf(base), idsOf(mine), idsOf(theirs)), ...idsOf(base)]);
    return [...ids].flatMap((id) => {
      const [old, my, their] = [base, mine, theirs].map(({ qualifiers }) =>
        qualifiers.find((one) => one.id === id),
      );
      return choose(`the question “${(old ?? my)?.label}”`, old, my, their) ?? [];
    });
  }

  function mergeField(field: WizardField) {
    if (field === 'qualifiers') return mergeQuestions();
    if (field === 'staffIds' || field === 'literatureIds')
      return mergeIds(base[field], mine[field], theirs[field]);
    return choose(WIZARD_FIELDS[field].name, base[field], mine[field], theirs[field]);
  }

  return {
    merged: { ...theirs, ...Object.fromEntries(FIELDS.map((field) => [field, mergeField(field)])) },
    clashes,
  };
}

/** A save whose reply was lost may have been stored. What it changed is then no edit of someone else's. */
export function withOwnSaves(
  base: EventSettings,
  sent: EventSettings[],
  stored: EventSettings,
): EventSettings {
  const own = FIELDS.filter((field) => sent.some((save) => isSame(field, save, stored)));
  return { ...base, ...Object.fromEntries(own.map((field) => [field, stored[field]])) };
}
