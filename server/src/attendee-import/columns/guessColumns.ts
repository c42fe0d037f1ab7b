import {
  cellValue,
  readLabel,
  restOfName,
  VAGUE_RANK,
  type Label,
  type LabelField,
  type ListColumns,
} from '@lead-capture/core';
import { mostly, mostlyBeside, type Column } from './column';
import { FITS } from './fits';
import { ID_RANK, idColumns, idRank } from './idColumns';
import { labelByValues } from './unlabelled';

function labelOf(column: Column): Label | undefined {
  const label = readLabel(column.heading);
  if (!label) return undefined;
  // A column that starts empty may be filled further down, so a plain heading is believed.
  if (column.values.length === 0) return label.rank < VAGUE_RANK ? label : undefined;
  const isOfAnId = label.rank === VAGUE_RANK && label.field !== 'phone' && idRank(column.heading) === ID_RANK;
  const fitting = column.values.filter(FITS[label.field]).length;
  return !isOfAnId && fitting * (label.field === 'jobTitle' ? 2 : 3) > column.values.length
    ? label
    : undefined;
}

const isEmpty = ({ values }: Column) => values.length === 0;
const placesOf = (...columns: (Column | undefined)[]) => columns.flatMap((column) => column?.place ?? []);

const isOwn = (column?: Column) => column?.label?.owner === 'attendee';
const rankOf = ({ label }: Column) => label?.rank ?? 0;
const distinctCount = ({ values }: Column) => new Set(values).size;

/** Marks the columns that are the buyer's though their headings do not say so. */
function findBuyers(columns: Column[]): void {
  const holding = (field?: LabelField) => columns.filter(({ label }) => label && label.field === field);
  const setOwner = ({ label }: Column, owner: Label['owner']) => label && (label.owner ??= owner);
  // A buyer's address repeats on each of their tickets.
  const [plain, other] = holding('email').filter(({ label }) => !label?.owner);
  if (plain && other && distinctCount(other) > distinctCount(plain) * 1.2) setOwner(other, 'attendee');

  const namesBuyer = columns.some(({ label }) => label?.owner === 'buyer');
  const firstOwn = columns.find(isOwn)?.place ?? 0;
  const hasOrderEmail = plain && plain.place < firstOwn && holding('email').some(isOwn);
  for (const column of columns) {
    const field = column.label?.field;
    const alike = holding(field).filter((peer) => field === 'email' || rankOf(peer) === rankOf(column));
    const isSecondTime =
      namesBuyer && alike.some(({ heading, place }) => heading === column.heading && place < column.place);
    const isAmongOrders = hasOrderEmail && field === 'phone' && column.place < firstOwn;
    if (alike.some(isOwn) || isSecondTime || isAmongOrders) setOwner(column, 'buyer');
  }
}

/** The columns of a field, best first, parted into the attendee's and the buyer's. */
function byOwner(columns: Column[], field: LabelField) {
  const all = columns
    .filter(({ label }) => label?.field === field)
    .sort(
      (a, b) =>
        Number(isEmpty(a)) - Number(isEmpty(b)) ||
        Number(isOwn(b)) - Number(isOwn(a)) ||
        rankOf(a) - rankOf(b),
    );
  const isBuyers = ({ label }: Column) => label?.owner === 'buyer';
  return { own: all.filter((column) => !isBuyers(column)), buyers: all.filter(isBuyers) };
}

type NameColumns = Partial<Record<'first' | 'last' | 'full', Column>>;

/** Beside "Vorname", "Name" is the last name; beside "Apellidos", "Nombre" is the first. Unless it holds both. */
function settleNames({ first, last, full }: NameColumns): NameColumns {
  const part = first ?? last;
  if (!full || !part || (first && last)) return { first, last, full };
  if (mostlyBeside(full, part, (whole, name) => restOfName(whole, name) !== undefined))
    return { first, last, full };
  return first ? { first, last: full } : { first: full, last };
}

function nameColumns(columns: Column[]): ListColumns {
  const of = (field: LabelField) => byOwner(columns, field);
  const [first, last, full] = [of('firstName'), of('lastName'), of('fullName')];
  const filled = (list: Column[]) => list.filter((column) => !isEmpty(column));
  const pick = (whose: 'own' | 'buyers'): NameColumns => {
    const parts = [first, last, full].map((field) => filled(field[whose]));
    const [given, family, whole] = parts.map(([column]) => column);
    // Beside "Attendee name", a plain "Last name" with other values is the buyer's.
    const isOthers =
      whole &&
      given &&
      family &&
      isOwn(whole) &&
      rankOf(whole) < VAGUE_RANK &&
      !isOwn(family) &&
      !mostlyBeside(whole, family, (a, b) => restOfName(a, b) !== undefined);
    return isOthers ? { full: whole } : settleNames({ first: given, last: family, full: whole });
  };
  const [own, buyers] = [pick('own'), pick('buyers')];
  const hasOwn = Object.values(own).some(Boolean);
  const name = hasOwn ? own : buyers;
  const [prefix, second] = [of('namePrefix').own[0], of('secondLastName').own[0]];
  return {
    firstName: placesOf(name.first),
    lastName: name.last ? placesOf(prefix, name.last, second) : [],
    fullName: placesOf(name.full),
    buyerName: hasOwn ? (buyers.full ? placesOf(buyers.full) : placesOf(buyers.first, buyers.last)) : [],
  };
}

const isOneEach = (column?: Column) => column && distinctCount(column) === column.values.length;

function detailColumns(columns: Column[], namesBuyer: boolean): ListColumns {
  const emails = byOwner(columns, 'email');
  const canTellBuyer = namesBuyer || (emails.buyers.length > 0 && !emails.own.every(isEmpty));
  const details = (field: 'email' | 'phone' | 'company') => {
    const { own, buyers } = byOwner(columns, field);
    // With nothing else to go by, the one address on a row is taken for the attendee's.
    const isOnlySource = own.every(isEmpty) && !canTellBuyer && (own.length === 0 || isOneEach(buyers[0]));
    const sure = own.filter((column, at) => at === 0 || field === 'phone' || rankOf(column) < VAGUE_RANK);
    return isOnlySource && buyers[0] ? [placesOf(buyers[0]), []] : [placesOf(...sure), placesOf(buyers[0])];
  };
  const [[email, buyerEmail], [phone, buyerPhone], [company, buyerCompany]] = [
    details('email'),
    details('phone'),
    details('company'),
  ];
  return {
    email,
    phone,
    company,
    jobTitle: placesOf(byOwner(columns, 'jobTitle').own[0]),
    website: placesOf(byOwner(columns, 'website').own[0]),
    buyerEmail,
    buyerPhone,
    buyerCompany,
  };
}

/** What each column seems to hold, by its heading and by the values in these rows. */
export function guessColumns(headings: string[], rows: string[][]): ListColumns {
  const columns = headings.map((heading, place): Column => {
    const cells = rows.map((row) => cellValue(row[place]));
    const column = { place, heading, cells, values: cells.filter(Boolean) };
    return { ...column, label: labelOf(column) };
  });
  labelByValues(columns);
  findBuyers(columns);
  const names = nameColumns(columns);
  const found = {
    badgeId: idColumns(columns.filter((column) => !column.label && !mostly(column, FITS.email))),
    ...names,
    ...detailColumns(columns, Boolean(names.buyerName?.length)),
  };
  return Object.fromEntries(Object.entries(found).filter(([, places]) => places?.length));
}
