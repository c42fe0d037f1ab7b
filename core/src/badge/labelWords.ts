import type { ContactField } from '../contact';

// Words of headings and JSON keys, folded. A line holds one or a few languages.

const listOf = (words: string) => words.trim().split(/\s+/);
const anyOf = (stems: string) => listOf(stems).join('|');

export type LabelField = ContactField | 'fullName' | 'namePrefix' | 'secondLastName';

/** Each field's labels without their spaces and small words, the preferred first. */
export const LABELS: Record<LabelField, string[]> = {
  firstName: listOf(`
    firstname firstnames givenname givennames forename forenames christianname namefirst first fname given
    vorname vornamen prenom prenoms voornaam voornamen roepnaam primeironome nomeproprio primernombre nombrepila
    fornamn fornavn etunimi eesnimi imie imiona krestnijmeno krstnemeno keresztnev utonev prenume vards vardas
    имя ім'я ονομα`),
  lastName: listOf(`
    lastname familyname surname surnames namelast last lname family nachname familienname zuname nomfamille
    apellidos apellido primerapellido apellidopaterno 1erapellido cognoms cognom primercognom cognome sobrenome apelido apelidos
    ultimonome achternaam familienaam efternamn efternavn etternavn sukunimi perekonnanimi nazwisko prijmeni
    priezvisko priimek prezime vezeteknev csaladnev numefamilie uzvards pavarde soyad soyadi soyisim
    фамилия прізвище επωνυμο`),
  namePrefix: listOf('tussenvoegsel tussenvoegsels voorvoegsel voorvoegsels namenszusatz'),
  secondLastName: listOf(
    'segundoapellido apellido2 2oapellido apellidomaterno segoncognom secondlastname secondsurname',
  ),
  // Most of these mean the whole name in one list, and one part of it in the next.
  fullName: listOf(`
    fullname completename firstlastname namesurname vollstandigername vornachname vornamenachname namevorname
    nomcomplet nomprenom prenomnom nombrecompleto nombreapellidos nombreapellido apellidosnombre nombresapellidos
    nomecompleto nomecognome cognomenome nominativo volledigenaam voorachternaam imienazwisko nazwiskoimie
    jmenoprijmeni teljesnev adsoyad adisoyadi fulltnavn fuldenavn fullstandigtnamn фио ονοματεπωνυμο
    name nom nombre nombres nome naam namn navn nimi jmeno meno nev nume ime ad adi isim displayname fn`),
  company: listOf(`
    company companyname organisation organization organisationname organizationname org orgname companyorganization
    companyorganisation employer affiliation institution institute businessname business firm accountname
    firma firmenname unternehmen unternehmensname arbeitgeber einrichtung societe nomsociete entreprise nomentreprise
    raisonsociale organisme etablissement structure empresa nombreempresa nomeempresa compania organizacion entidad
    institucion razonsocial organizacao instituicao entidade azienda nomeazienda societa ragionesociale organizzazione
    ente bedrijf bedrijfsnaam naambedrijf organisatie werkgever foretag foretagsnamn virksomhed firmanavn bedrift
    selskap organisasjon yritys organisaatio ettevote nazwafirmy organizacja instytucja spolecnost organizace
    nazevfirmy spolocnost ceg cegnev szervezet companie tvrtka podjetje sirket kurum университет компания организация
    компанія εταιρεια university`),
  jobTitle: listOf(`
    jobtitle jobposition positiontitle designation jobrole position job jobfunction function occupation
    berufsbezeichnung jobtitel stellenbezeichnung funktion positionunternehmen fonction poste intituleposte titreposte
    cargo puesto puestotrabajo cargoempresa carrec funcao qualifica mansione ruolo posizione funzione functie functietitel
    befattning yrkestitel jobbtitel stilling stillingsbetegnelse stillingstittel tehtava tehtavanimike titteli amet
    stanowisko pozice pracovnipozice funkce pozicia beosztas munkakor functia gorev unvan должность посада
    profession beruf profesion profissao professione beroep title titel tittel titre titulo titolo role rolle`),
  email: listOf(`
    preferredemail workemail businessemail companyemail corporateemail emailwork emailprofessionnel emailcorporativo
    email emailaddress emails mail mailaddress emailid emailadresse mailadresse adresseemail adressemail courriel
    adressecourriel mel adresseelectronique correo correoelectronico direccioncorreoelectronico correu correuelectronic
    enderecoemail correioeletronico indirizzoemail postaelettronica emailadres mailadres epost epostadress epostadresse
    sahkoposti sahkopostiosoite adresemail emailovaadresa emailcim eposta почта электроннаяпочта personalemail`),
  phone: listOf(`
    preferredphone mobile mobilephone mobilenumber mobileno mobilephonenumber cell cellphone cellnumber cellphonenumber
    phonemobile mobil mobiltelefon mobilnummer mobilfunknummer handy handynummer telefonmobil portable telephoneportable
    telportable telephonemobile numeroportable movil telefonomovil celular telemovel cellulare mobiel mobielnummer
    mobielenummer mobieletelefoon gsm matkapuhelin komorka telefonkomorkowy ceptelefonu
    workphone businessphone officephone phonework telefongeschaftlich telephoneprofessionnel
    phone phonenumber phoneno phones telephone telephonenumber tel telno telefon telefonnummer telefonnr rufnummer
    numerotelephone telefono numerotelefono telefone numerotelefone telefoon telefoonnummer tlf puhelin puhelinnumero
    numertelefonu nrtelefonu telefonnicislo telefonszam телефон τηλεφωνο companyphone whatsapp homephone`),
  website: listOf(`
    website companywebsite websiteurl companyurl homepage web webseite internet siteweb siteinternet sitioweb paginaweb
    sitoweb sito site webbplats hemsida hjemmeside verkkosivu stronawww www weboldal сайт url`),
};

const startingWith = (stems: string, unless = '$^') =>
  new RegExp(`^(?!.*(?:${unless})).*\\b(?:${anyOf(stems)})`);

/** For a question, a compound or a longer label in which a word starts like one of these. */
export const TELLING_WORDS: [LabelField, RegExp][] = [
  ['email', startingWith('e.?mail courriel correo e.?post')],
  [
    'phone',
    startingWith(
      '\\w*phone \\w*telefo tel\\b tlf mobi movil cell celular telemov handy portable gsm puhelin',
    ),
  ],
  ['website', startingWith('web home.?page sit[eoi]\\w*.(?:web|internet) pagina.web')],
  [
    'jobTitle',
    startingWith(`job posi[tzc]i designation occupa profes+i beruf berufs fonction funkti functi funca funzion cargo puesto
      poste\\b ruolo qualifica\\b stanowisk stilling befattn yrke tehtav \\w{3,}tit+(?:el|le)\\b`),
  ],
  [
    'company',
    startingWith(
      `compan organi[sz]a organism employer employeur affiliat institut firm unternehm arbeitgeb entrepri societ empresa
      entidad aziend bedrijf werkgev arbeids arbejds arbets foretag virksomh yrity spolecn ceg sirket`,
      'ad+res|direcc|indiriz|enderec|anschrift|descri|beschreib|branch|secto|secteur',
    ),
  ],
  ['secondLastName', startingWith('(?:2\\w?|2do|segundo).apellido apellido.?2')],
  ['firstName', startingWith('(?:first|given).name vorname prenom voornaam')],
  ['lastName', startingWith('(?:last|family).name surname nachname apellido cognome achternaam')],
  ['fullName', startingWith('(?:full|badge).name name.(?:on|for).(?:the.|your.)?badge')],
];

export const SMALL_WORDS = new Set(
  listOf(`
    the of and or your contact person user primary main required optional please enter
    ihr ihre dein deine des der und im de du la l d et votre ton del y su tu do da seu sua di della dell il tuo
    van uw je en i a es ve`),
);

/** Whoever wears the badge. */
export const ATTENDEE = new RegExp(
  anyOf(`
    attendees? participant(?:es|e|s|ului)? visitors? guests? delegates? registrants? invitees? ticketholder holder
    teilnehme(?:rinnen|rin|rs|r|nde[nr]?) besuchers? gast(?:es)? visiteurs? titulaire beneficiaire inscrit[oa]?
    asistentes? assistente invitado partecipant[ei] visitatore visitante deelnemers? bezoekers? aanwezigen? convidado
    deltagar(?:ens|e) deltager(?:ens)? deltaker(?:ens)? osallistujan? uczestnik[a]? ucastnik[a]? resztvevo katilimci
    участника?`),
  'g',
);

/** Whoever ordered the ticket or paid for it. */
export const BUYER = new RegExp(
  anyOf(`
    buyers? purchaser purchased customer payer booker booked orderer \\bordered \\border\\b booking reservation billing invoice
    kaufer(?:in|s)? bestell?(?:erin|er|ung|ing)? buch(?:ung|er)s? rechnungs?(?:adresse|empfanger)?
    acheteur payeur commande factura(?:tion|cion)? compradora? pedido acquirente \\bordine\\b fatturazione
    kopers? factuur kopare bestallare tilaajan? zamawiaj\\w+ kupuj\\w+ zamowieni\\w objednavk\\w`),
  'g',
);

/** A label with one of these is about someone or something else, or about a field rather than its value. */
export const SOMETHING_ELSE = new RegExp(
  `\\b(?:${anyOf(`
    emergency notfall\\w* urgence emergencia assistant assistants manager supervisor companion accompanying begleit\\w*
    accompagn\\w* acompan\\w* partner spouse parent guardian referr\\w* host organi[sz]er organisateur veranstalt\\w*
    event evento evenement session venue product produkt produit seat sitzplatz voucher gutschein\\w* discount promo\\w*
    coupon cupom payment transaction card bank group team table hotel cc verified bounced status state type size
    industry sector categor\\w* \\w*kategori\\w* tarif department abteilung date time opt consent newsletter subscribe agree receive share country city street zip postal
    postcode fax vat tax ext extension prefix twitter linkedin github middle nick\\w* logo created updated`)})\\b`,
);
