import { wordSet } from './wordSet';

/** Without their dots. */
export const LEGAL_FORMS = wordSet(`
  inc incorporated corp corporation company llc llp lllp pllc ltd limited plc pvt pte pty gmbh mbh ggmbh kgaa ohg gbr
  sarl sasu eurl sprl bvba srl srls ltda eireli sapi sdn bhd berhad tbk fze fzco fzc fzllc dmcc wll jsc ooo oyj aps
  kft zrt sro doo sti cia
  congty tnhh cophan ctcp spolka spol nyrt ehf gesmbh sagl eirl scrl persero anonim sirketi
`);

/** Forms that are also initials, states or plain words, so they count only at the end of a name. */
export const SHORT_LEGAL_FORMS = wordSet(`
  co ag kg ug se ev ek sa sas spa snc sl slu sau sac cv bv nv vof ab as asa oy kk lda lp pc cc
  ou bt hf dd ks sca scs
`);

/** Nouns that an organisation's name is built on. */
export const ORGANISATION_NOUNS = wordSet(`
  academy advisors agency agencies airlines airways alliance architects associates association attorneys authority
  automation automotive bakery bancorp bank bar bistro boutique brewery brewing bros brothers builders bureau cafe
  capital center centre chamber chemicals church clinic club college commission communications computers
  constructions consultancy consultants consulting contractors cooperative council creations dental designs
  developers distributors electricals electronics embassy energy engineers enterprise enterprises estates exports
  farm farms federation firm foods foundation gallery garage grill group healthcare holding holdings homes hospital
  hotel hotels imports industries infotech inn innovations institute institution instruments insurance international
  investments jewellers jewelers lab laboratories laboratory labs library logistics market media ministry mortgage
  motors museum network networks organisation organization partners pharma pharmaceuticals pharmacy pizzeria
  polytechnic press productions products properties publishers publishing realty realtors resort resorts restaurant
  salon school securities services shop society software solutions sons store stores studio studios supply systems
  tech technologies technology telecom tours traders trading travels trust university ventures works worldwide
  agentur akademie apotheke autohaus gesellschaft gruppe hochschule institut kanzlei klinik klinikum praxis sparkasse
  stiftung universitat verband verein verlag zentrum agence atelier banque cabinet ecole groupe societe universite
  abogados academia agencia asociacion asociados associados banco clinica colegio comercio consultores consultoria
  construtora constructora distribuidora editora empresa engenharia escola escuela estudio fundacion fundacao grupo
  imobiliaria imoveis industria industrias inmobiliaria instituto laboratorio ministerio restaurante servicios
  servicos sistemas soluciones solucoes tecnologia transportes universidad universidade agenzia azienda banca gruppo
  istituto politecnico ristorante universita groep stichting universiteit universitet uniwersytet universitesi
  universitas sanayi ticaret
  ads publications printers opticians buffet optica otica farmacia padaria oficina pizzaria
  machinery textiles plastics pumps robotics aerospace airport port shipyard biotech
  maschinenbau werke werk stadtwerke volksbank ingenieurburo etablissements transports officine fabbrica
  costruzioni advogados advocacia talleres fabrica firma grupa zaklad zaklady przedsiebiorstwo politechnika
  kancelaria centrum fundacja biuro pracownia hurtownia urzad instytut akademia gabinet univerzita sveuciliste
  egyetem universitatea yliopisto makina holdingi insaat tekstil tapdoan nganhang daihoc yayasan
`);

/** Words of trade and advertising. People are seldom called by them. */
export const TRADE_WORDS = wordSet(`
  accessories accounting advanced advertising aerospace agro air analytics app applied appointment appointments
  approved apps art arts authorised authorized auto aviation award beauty best better bio body book books brand
  branding build building cable call car card cards care cargo cars catering cement chemical civil cleaning clothing
  cloud coffee com community computer computing concept concepts construction consumer control corner craft credit
  cuisine custom data dealer delivery design digital direct discount eco education electric electrical electronic
  entertainment environmental equipment estate event events excellence exclusive experience express fabrication
  facility factory family fashion fast film fine first fitness floor food free fresh fun furniture future garden gas
  gift gifts glass good graphics great green growth gym hair hardware health heating help here home hospitality hours
  house idea ideas image industrial info information infrastructure innovation innovative integrated intelligence
  interior interiors internet investment jewelry kitchen landscaping law lawn learning legal life lighting line live
  living loans local logo luxury machine machines made maintenance management manufacturing marine massage materials
  mechanical medical medicine metal mobile money motor music nails name natural net new news now office official oil
  online open order packaging paint painting parts people performance personal pet phone photo photography pizza
  plastic plumbing plus point power premier premium print printing private pro professional property public real
  rental rentals repair repairs residential retail roofing safety scan science sciences security service shipping
  signs since slogan smart social solar solution space special sport sports star state steel storage style super
  supplies sustainable system tagline tax taxi testing text time today tools total tour trade training transport
  travel truck united universal video vision visit water web website wedding welcome wellness wholesale wine wireless
  work world yoga
  monday tuesday wednesday thursday friday saturday sunday facebook instagram linkedin skype twitter whatsapp youtube
  bau beratung buro dienstleistungen handel immobilien technik termine batiment conseil immobilier informatique
  maison travaux vente acessorios assistencia atendimento beleza calidad casa centro construccion diseno entrega
  equipos loja lojas manutencao moda moveis pecas productos produtos qualidade salud saude seguros servicio taller
  tienda venta impianti servizi vendita
  attendee delegate exhibitor visitor vip aussteller besucher
  residence headquarters distribuidor distributor dealer
`);

/** Endings of abstract nouns, which almost no personal name has. */
export const ABSTRACT_ENDING =
  /.{3}(?:tions?|sions?|ments?|ology|ologies|ics|ities|ility|ware|ness|ships?|ical|ional|tive|tives|ture|tures|ungen|technik|schaft|cion|ciones|cao|coes|dade|zione|zioni)$/;

/** Small words that join the parts of a title or an organisation's name. */
export const CONNECTORS = wordSet(`
  and of for the at in und fur der des et de du la le les en y e del da do dos das di della voor van och og
`);

/** Words of sentences, which mark a slogan. */
export const SENTENCE_WORDS = wordSet(`
  about all always an any are be because beyond by can every everything from get have how is it its just let like
  make makes making me more most my need needs never not on only or our please than thank thanks that this through to
  up us we what when where who why with without you your ihr ihre ist mit sie uns unsere von wir avec nous pour sur
  vos votre vous con desde nuestro para por que su sus tu todo todos em mais na nosso seu sua tudo voce per
  dla twoj twoje twoja jest przez icin voor uw jouw het een din dein deine wie mehr notre nos tuo vostro sempre
`);

export const FREE_MAIL_PROVIDERS = wordSet(`
  126 163 aim aol att bellsouth bigpond bluewin bol btinternet charter comcast cox daum earthlink email fastmail free
  freenet gmail gmx googlemail hanmail hotmail icloud ig interia laposte libero live mac mail me msn naver netzero
  onet optonline optusnet orange outlook pm proton protonmail qq rediff rediffmail rocketmail rogers sapo sbcglobal
  seznam sfr shaw sina sky skynet sympatico t-online telenet terra tiscali uol verizon virgilio vsnl wanadoo web wp
  yahoo yandex ymail ziggo zoho
  abv centrum citromail freemail mynet o2 tlen ukr
`);

export const SOCIAL_SITES = wordSet(`
  facebook fb instagram linkedin pinterest skype snapchat t telegram threads tiktok twitter wa whatsapp x xing youtube
`);

/** The part before "@" of an address that belongs to nobody in particular. */
export const SHARED_MAILBOXES = wordSet(`
  admin atendimento booking bookings bonjour buero comercial contact contacto contato email enquiries enquiry
  export hello help hi hola info inquiries kontakt mail marketing office orders post reception reservations sales
  service shop store studio support team vendas ventas vertrieb
  biuro bilgi buro firma geral iroda obchod prodaja salg sekretariat ufficio verkauf
`);
