import { expect, test } from 'vitest';
import { readSignature } from '../../src';

const summary = (text: string) => Object.values(readSignature(text).contact).join('|');

test.each([
  [
    'a plain one',
    'Kind regards,\r\n\r\nOdalys Brennholt | Sales Director\r\nQuillon Systems Ltd\r\nm: +44 7700 900412\r\nOdalys Brennholt <odalys@quillon.com>\r\n9 Quay Street, Bristol',
    'Odalys|Brennholt|Quillon Systems Ltd|Sales Director|odalys@quillon.com|+447700900412|',
  ],
  [
    'officers in a legal footer',
    'Viele Grüße\ni. V. Wiebke Thalheim\nEinkauf\n\nNordlicht GmbH\nTel. +49 431 555012\n\nGeschäftsführer: Dr. Peter Lang\nSitz der Gesellschaft: Kiel, HRB 1234',
    'Wiebke|Thalheim|Nordlicht GmbH|Einkauf||+49431555012|',
  ],
  [
    'a company that only the footer names',
    'Ruth Calloway\nBuyer\n020 7946 0018\n\nHalden Foods Ltd is registered in England, no. 01234567. Directors: Tom Reed, Ann Lee',
    'Ruth|Calloway|Halden Foods Ltd|Buyer||02079460018|',
  ],
  [
    'officers listed without a colon, or under one',
    'Petra Wolf\nVertrieb\nTel 0721 555012\n\nAlbtal GmbH · Geschäftsführer Klaus Berger, Eva Lang\nVorstand:\nDr. Hans Roth',
    'Petra|Wolf|Albtal GmbH|Vertrieb||0721555012|',
  ],
  [
    'an officer who is the sender',
    'Managing Director: Ruth Calloway\nHalden Ltd',
    'Ruth|Calloway|Halden Ltd|Managing Director|||',
  ],
  [
    "a message's header",
    "From: Ann Lee <ann@halden.com>\nTo: Tom Reed <tom.reed@verro.com>\nSubject: Stand\n\nAnn Lee\nOwner - Lee's Plumbing",
    "Ann|Lee|Lee's Plumbing|Owner|ann@halden.com||",
  ],
  [
    'a company before its address',
    'Tomasz Zieliński\nKey Account Manager\nMetalbud Sp. z o.o., ul. Długa 5, 00-001 Warszawa',
    'Tomasz|Zieliński|Metalbud Sp. z o.o.|Key Account Manager|||',
  ],
  [
    'a title with a colon',
    'Joel Matiwane\nDirector: Sales and Marketing\nKaroo Pumps (Pty) Ltd',
    'Joel|Matiwane|Karoo Pumps (Pty) Ltd|Director: Sales and Marketing|||',
  ],
  [
    'pictures',
    '[image: Halden logo]\nRuth Calloway\nBuyer\n[cid:logo.png@01DB.AC4F]\n[https://cdn.mailer.com/a.png]<https://www.linkedin.com/in/rc>',
    'Ruth|Calloway||Buyer|||',
  ],
  [
    "a mail app's stamp",
    'Ruth Calloway\n020 7946 0018\n\nGet Outlook for iOS<https://aka.ms/o0ukef>',
    'Ruth|Calloway||||02079460018|',
  ],
  [
    'links behind text',
    '*Ruth Calloway* (she/her)\nBuyer | Halden<https://www.halden.com/?utm_source=mail>\nEmail me<mailto:ruth@halden.com> | Book a call<https://calendly.com/ruth>',
    'Ruth|Calloway|Halden|Buyer|ruth@halden.com||www.halden.com',
  ],
  [
    'symbols for labels',
    'Ruth Calloway\n📠 020 7946 0017\n☎️ 020 7946 0018\n📱 07700 900412',
    'Ruth|Calloway||||07700900412|',
  ],
  [
    'the message above and the thread below',
    'Hi Tom,\n\nPlease ask Ann Lee, Sales Director, on 020 7946 0001.\n\nThanks, Ruth\n\nRuth Calloway\nBuyer\n\nOn 3 May 2026, Tom Reed <tom@verro.com> wrote:\n> Best regards\n> Tom Reed\n> CEO, Verro Ltd',
    'Ruth|Calloway||Buyer|||',
  ],
  [
    'a disclaimer with contacts of its own',
    'Ruth Calloway\nBuyer\n\nThis email is confidential.\nPrivacy Office, Verro Holdings Ltd\nprivacy@verro.com',
    'Ruth|Calloway||Buyer|||',
  ],
  [
    'one line',
    'Ruth Calloway | Buyer | Halden Foods | 020 7946 0018 | ruth [at] halden [dot] com',
    'Ruth|Calloway|Halden Foods|Buyer|ruth@halden.com|02079460018|',
  ],
  [
    'labelled rows',
    'Name: Ruth Calloway\nTitle: Buyer\nCompany: Halden\nSkype: ruth.calloway\nPhone: 020 7946 0018',
    'Ruth|Calloway|Halden|Buyer||02079460018|',
  ],
  [
    'two farewells, and rules',
    'Cordialement / Best regards,\n______________\nMaëlle LEMARCHAND\nResponsable achats\nAtelier Brume\n12 rue des Lilas - 75011 Paris\nTél. : 01 99 00 12 34 - Port. : 06 39 98 12 34\n--\nSAS au capital de 10 000 € - RCS Paris 123 456 789',
    'Maëlle|Lemarchand|Atelier Brume|Responsable achats||0639981234|',
  ],
  ['a first name alone', 'Thanks!\nRuth\n\nSent from my iPhone', 'Ruth||||||'],
  [
    'a university',
    '-- \nDr. Ilse Marrow\nAssociate Professor\nDepartment of Physics\nUniversity of Westmarch\nRoom 4.12, Kelvin Building\n"Nothing in life is to be feared." - Marie Curie',
    'Ilse|Marrow|University of Westmarch|Associate Professor|||',
  ],
  [
    "an assistant's details",
    'Ruth Calloway\nPartner\nCorvid Legal LLP\nD 020 7946 0018\nAssistant: Tom Reed, 07700 900412, tom@corvid.com',
    'Ruth|Calloway|Corvid Legal LLP|Partner||02079460018|',
  ],
  [
    'an unknown name and company',
    'Oyelaran Tiwalade\nProcurement\nZentrix\n+234 802 555 0123',
    'Oyelaran|Tiwalade|Zentrix|Procurement||+2348025550123|',
  ],
])('%s', (_, signature, expected) => expect(summary(signature)).toBe(expected));

test('a long text gives nothing, and quickly', () => {
  expect(summary(`${'[a<'.repeat(20_000)}\n`.repeat(400))).toBe('||||||');
});
