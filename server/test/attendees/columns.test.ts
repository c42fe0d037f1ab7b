import { EMPTY_CONTACT, readBadge, scanContent } from '@lead-capture/core';
import { describe, expect, it } from 'vitest';
import { read } from './read';

const ILSE = { firstName: 'Ilse', lastName: 'Brandt', company: 'Tide', email: 'ilse@tide.example' };
const attendeesOf = async (...lines: string[]) => (await read(lines.join('\n'))).attendees;

describe('headings', () => {
  it.each([
    'Barcode #,Attendee first name,Attendee last name,What company do you work for?,E-mail Address',
    'Ticket-Code,Vorname,Name,Firma,E-Mail Teilnehmer*in',
    'N° de code-barres,Prénom du participant,Nom,Société,Adresse e-mail',
    'Localizador,Nombre,Apellidos,Empresa,Correo electrónico',
    'Codice biglietto,Nome,Cognome,Ragione sociale,Indirizzo email',
    'Nº ingresso,Nome,Sobrenome,Empresa,Email',
    'Inschrijfnummer,Voornaam,Achternaam,Bedrijfsnaam,E-mailadres',
    'Biljettnummer,Förnamn,Efternamn,Företag,E-postadress',
    'Kod biletu,Imię,Nazwisko,Nazwa firmy,Adres e-mail',
    'Číslo vstupenky,Jméno,Příjmení,Společnost,E-mail',
    'reg_id,attendeeFirstName,Name: Family name,Firma / Company,Contact',
    'Kulcs,Egy,Kettő,Három,Négy',
  ])('%s', async (headings) => {
    const [attendee] = await attendeesOf(
      headings,
      '7K2Q,Ilse,Brandt,Tide,ilse@tide.example',
      '7K2R,Anna,Roth,Kite,roth@kite.example',
    );
    expect(attendee).toEqual({ ...EMPTY_CONTACT, ...ILSE, badgeId: '7K2Q', codes: [] });
  });
});

it('reads a list without headings by its values', async () => {
  const [ilse] = await attendeesOf(
    'qwhzkp,Tide GmbH,Sales Manager,Anna Brandt,+49 30 5550123',
    'mnbvcx,Kite,Engineer,Peter Roth,',
  );
  expect(ilse).toMatchObject({
    badgeId: 'qwhzkp',
    company: 'Tide GmbH',
    jobTitle: 'Sales Manager',
    lastName: 'Brandt',
    phone: '+49305550123',
  });
});

it('finds an attendee by every column that identifies one, and by no other', async () => {
  const [ilse] = await attendeesOf(
    'Number,Ticket,Name,Order #,Zip,Paid,Date,Event ID,DNI,Reference,Ticket URL,Mystery',
    '1,VIP,Ilse Brandt,55500011,10115,10.50,2026-03-01,77001122,12345678Z,QX7K-1,https://t.example/tickets/ti_aB3dE5fG7h,9f8e7d6c',
    '2,GA,Bo Lind,55500012,10117,12.50,2026-03-02,77001122,12345679S,QX7K-2,https://t.example/tickets/ti_zY9xW7vU5t,1a2b3c4d',
  );
  expect([ilse.badgeId, ...ilse.codes]).toEqual(['QX7K-1', 'ti_aB3dE5fG7h', '9f8e7d6c', '55500011']);
});

it('judges "Title", "Position" and "Role" by their values', async () => {
  const jobOf = async (heading: string, value: string) =>
    (await attendeesOf(`ID,Name,${heading}`, `7,Ilse Brandt,${value}`))[0].jobTitle;
  expect([
    await jobOf('Title', 'Prof. Dr.'),
    await jobOf('Position', '1'),
    await jobOf('Role', 'Speaker'),
  ]).toEqual(['', '', '']);
  expect(await jobOf('Title', 'Buyer')).toBe('Buyer');
});

it.each([
  ['Vorname,Name', 'Jan,Jansen', 'Jan', 'Jansen'],
  ['First name,Name', 'Jan,Jan de Wit', 'Jan', 'de Wit'],
  ['Name,Surname', 'Ana María Ruiz Soto,Ruiz Soto', 'Ana María', 'Ruiz Soto'],
  ['Voornaam,Tussenvoegsel,Achternaam', 'Anke,van der,Berg', 'Anke', 'van der Berg'],
  ['Segundo apellido,Primer apellido,Nombre', 'Soto,Ruiz,Ana', 'Ana', 'Ruiz Soto'],
  ['Nombre,Apellido 1,2º apellido', 'Ana,Ruiz,Soto', 'Ana', 'Ruiz Soto'],
  ['Name (First Name),Name (Last Name)', 'Jan,Roth', 'Jan', 'Roth'],
  ['Ticket name,Name,Emergency contact name', 'Early Bird,Jan Roth,Pat Roe', 'Jan', 'Roth'],
])('reads the name under %s', async (headings, cells, firstName, lastName) => {
  expect(await attendeesOf(`ID,${headings}`, `7,${cells}`)).toMatchObject([{ firstName, lastName }]);
});

it('takes the mobile number, else another, and never the fax', async () => {
  const attendees = await attendeesOf(
    'Name,Fax,Work Phone,Cell Phone',
    'A Roe,5550109,5550100,5550101',
    'B Roe,5550109,5550102.0,',
  );
  expect(attendees.map(({ phone }) => phone)).toEqual(['5550101', '5550102']);
});

it("puts a number's extension in the lead's notes", async () => {
  const [attendee] = await attendeesOf('ID,Name,Phone', '7,Ann Lee,+1 415 555 0132 x204');
  expect(scanContent(readBadge('7'), attendee)).toMatchObject({
    phone: '+14155550132',
    notes: 'Phone: +1 415 555 0132 x204',
  });
});

describe("a buyer's details", () => {
  it('count only where the buyer is the attendee', async () => {
    const attendees = await attendeesOf(
      'Buyer name,Buyer email,Order company,Attendee name,Attendee email',
      'Ilse Brandt,i@tide.example,Tide,Ilse Brandt,',
      'Ilse Brandt,i@tide.example,Tide,Bo Lind,',
      'Ilse Brandt,i@tide.example,Tide,Cy Ng,cy@reef.example',
    );
    expect(attendees.map(({ lastName, email, company }) => [lastName, email, company])).toEqual([
      ['Brandt', 'i@tide.example', 'Tide'],
      ['Lind', '', ''],
      ['Ng', 'cy@reef.example', ''],
    ]);
  });

  it("are told from the attendee's when their headings are plain", async () => {
    const attendees = await attendeesOf(
      'Email,Phone number,Attendee name,Attendee email',
      'office@tide.example,5550100,Ilse Brandt,ilse@tide.example',
      'office@tide.example,5550100,Bo Lind,',
      'cy.ng@reef.example,5550101,Cy Ng,',
    );
    expect(attendees.map(({ email, phone }) => [email, phone])).toEqual([
      ['ilse@tide.example', ''],
      ['', ''],
      ['cy.ng@reef.example', '5550101'],
    ]);
  });

  it('are used when the list has no others', async () => {
    expect(
      await attendeesOf('Barcode,Attendee name,Buyer name,Buyer email', '7K2Q,,Ilse Brandt,i@tide.example'),
    ).toMatchObject([{ lastName: 'Brandt', email: 'i@tide.example' }]);
  });
});
