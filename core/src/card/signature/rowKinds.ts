import { foldText } from '../../contact';
import { parseName } from '../personName';
import { countDigits, wordsOf } from '../text';
import { wordSet } from '../vocabulary/wordSet';
import { hasLegalForm, isCommonWord, isRole, sloganLikeness } from '../wording';

/** `legal`: the company's register entry and officers. `thread`: where an earlier message starts. */
export type RowKind = 'detail' | 'signOff' | 'legal' | 'disclaimer' | 'thread' | 'prose';

const FAREWELLS = wordSet(`
  regards rgds br wishes thanks thank thx cheers best sincerely faithfully truly cordially warmly respectfully greetings
  gruss grusse grussen gruesse gruessen mfg vg lg cordialement cdlt salutations amicalement merci saludo saludos
  atentamente atte gracias abrazo atenciosamente att cumprimentos abraco abracos obrigado obrigada saluti cordialmente
  grazie groet groeten mvg halsningar halsning hilsen mvh terveisin pozdrawiam pozdrowienia powazaniem pozdravem
  udvozlettel stima saygilarimla saygilar calismalar salam hormat
`);
const COURTESIES = wordSet(`
  with kind kindest warm warmest many much very again and all the you yours in advance my so mit freundlichen
  freundliche freundlichem beste besten viele liebe herzliche herzlichen schone sonnige bien meilleures sinceres un
  cordial cordiales muchas com os melhores meus cordiali distinti met vriendelijke hartelijke med vanliga vanlig venlig
  vennlig basta ystavallisin serdecznie z s cu iyi saya
`);

/** Added by the mail app, the virus scanner or the IT department. */
const STAMP =
  /^(?:sent (?:from|via|with|using)|get outlook|via mobile|von meinem|gesendet (?:von|mit)|envoye (?:de|depuis|a partir)|enviado (?:desde|de|do|a partir)|inviato da|verzonden (?:met|vanaf)|verstuurd vanaf|skickat fran|wyslane z)\b|\boutlook (?:for|fur|pour|para|per|voor) (?:ios|android|mac)|^virus-?fre[ei]|\bthe environment\b|\bbefore (?:you )?print|\ban die umwelt\b|^\(?(?:pronouns?:? ?)?(?:he|she|they) ?\/ ?(?:him|her|them)\S*$/;
const THREAD =
  /^-+ ?(?:original message|forwarded message|ursprungliche nachricht|message d'origine|mensaje original)|^(?:on|am|le|el|il|op|em) .*\d.*(?:wrote|schrieb.*|a ecrit|escribio|ha scritto|schreef.*|escreveu) ?:$|^(?:from|von|de|da|van) ?: .*@/;
const DISCLAIMER =
  /^(?:disclaimer|confidential|important notice|legal notice|aviso legal|avertissement|this (?:e-?mail|message|communication)|the (?:information|contents?) |diese (?:e-?mail|nachricht)|ce (?:message|courriel|mail)|este (?:mensaje|correo|e-?mail)|esta mensagem|quest[oa] (?:messaggio|e-?mail)|dit (?:bericht|e-?mail))|intended recipient/;
const REGISTER =
  /\b(?:regist(?:ered|ration) (?:in|office|address|no|number|with)|(?:company|charity) (?:no|number|reg)|(?:authori[sz]ed|regulated) (?:and|by)|trading name|amtsgericht|registergericht|handelsregister|firmenbuch|sitz(?: der gesellschaft|:)|hr[ab] ?\d|ust\.?-?id|siege social|au capital|rcs|sire[nt]|registro (?:mercantil|imprese)|sede legale|capitale sociale|sad rejonowy|krs)\b/;
const OFFICERS =
  /^(?:(?:managing )?directors|board|management|geschaftsfuhr|vorstand|aufsichtsrat|vertreten|vorsitz|zarzad)/;
const HEADER = /^(?:to|cc|sent|date|subject|an|gesendet|betreff|objet|envoye|para|asunto) ?: /;

function isSignOff(words: readonly string[]): boolean {
  const isPolite = (word: string) => FAREWELLS.has(word) || COURTESIES.has(word);
  return words.some((word) => FAREWELLS.has(word)) && words.every(isPolite);
}

/** "Geschäftsführer: Eva Roth" names an officer, and "Director: Sales" is the sender's title. */
function namesOfficers(row: string): boolean {
  const [, office = '', holder = ''] = /^([^:|]+): ?([^,;|(]+)/.exec(row) ?? [];
  const isOffice = wordsOf(office).some(isRole) || OFFICERS.test(foldText(office));
  const people = holder.split(/ (?:and|und|et|&) /)[0]!.trim();
  return isOffice && (parseName(people)?.tokens.length ?? 0) > 1 && !wordsOf(people).some(isCommonWord);
}

/** `isBelowContacts`: the sender's number or address stands above it, and so does the sender's title. */
export function kindOfRow(row: string, isBelowContacts = false): RowKind {
  const [text, words] = [foldText(row), wordsOf(row)];
  if (THREAD.test(text)) return 'thread';
  if (/^-- ?$/.test(row) || isSignOff(words)) return 'signOff';
  if (REGISTER.test(text) || namesOfficers(row) || (isBelowContacts && OFFICERS.test(text))) return 'legal';
  if (DISCLAIMER.test(text)) return 'disclaimer';
  const isSentence =
    words.length > 3 && countDigits(row) < 7 && !/[|@]|www\./.test(row) && sloganLikeness(row, words) > 1.5;
  const isGreeting = /^(?:hi|hello|dear|hallo|sehr geehrter?|bonjour|hola) [^|]*[,!:]$/.test(text);
  return STAMP.test(text) ||
    HEADER.test(text) ||
    (isSentence && !hasLegalForm(row, words.slice(-1))) ||
    isGreeting
    ? 'prose'
    : 'detail';
}
