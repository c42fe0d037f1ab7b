import { compact, countDigits, wordsOf } from '../text';
import { isLabel } from '../wording';

/** What a picture leaves in plain text: "[cid:image001.png@01DA]", "[image: Logo]", "![](logo.png)". */
const PICTURE =
  /!\[[^\]]*\]\([^)]*\)|\[(?!(?:at|dot|\p{L}|\d+)\]|mailto:|[^\]:@]+@)[^\]]*\]|<?cid:\S+|<?\b(?:image|outlook-)[\w-]*\.(?:png|jpe?g|gif)\S*/giu;
const MARKDOWN_LINK = /(?<!!)\[([^\]]+)\]\(((?:https?|mailto|tel):[^)\s]*)\)/gi;
const LINK = /([^<>|]*)<(mailto:|tel:|callto:|sip:|(?=https?:))([^<>\s]*)>/gi;
const EMPHASIS = /\*+|(?<![\w@.])_+|_+(?![\w@.])/g;
const EMOJI_LABELS = [
  [/[📱📲]/gu, ' Mobile '],
  [/[📠🖷]/gu, ' Fax '],
  [/(?![©®™])\p{Extended_Pictographic}|\p{Variation_Selector}/gu, ' | '],
] as const;

/** A link's target follows its text. The text is what the sender meant to show, and the target may be a tracker. */
function keepLink(_link: string, shown: string, scheme: string, target: string): string {
  if (scheme.toLowerCase() === 'mailto:') {
    return shown.includes('@') ? `${shown} | ` : `${shown} | ${target.split('?')[0]} | `;
  }
  if (scheme) return countDigits(shown) >= 7 ? shown : `${shown} ${target.replaceAll('%20', ' ')}`;
  const host = /\/\/(?:www\.)?([^/?]+)/.exec(target)?.[1] ?? '';
  const words = wordsOf(shown);
  if (/\w\.\p{L}{2}/u.test(shown) || /safelinks|urldefense/.test(host)) return `${shown} | `;
  const isHomepage = words.every(isLabel) || compact(host).includes(words[0]!);
  return isHomepage ? `${shown} | ${target.split('?')[0]} | ` : `${shown} | `;
}

/** One row of a signature, without what a mail program adds when it turns a message into plain text. */
export function withoutMarkup(row: string): string {
  const plain = row
    .replace(/\p{Cf}/gu, '')
    .replace(/^[>\s]+/, '')
    .replace(MARKDOWN_LINK, '$1<$2>')
    .replace(PICTURE, ' ')
    .replace(LINK, keepLink)
    .replace(EMPHASIS, '')
    .replace(/ ?[([]dot[)\]] ?/gi, '.')
    .replace(/\[mailto:|[<>\t]| {3,}/g, ' | ');
  return EMOJI_LABELS.reduce((text, [emoji, label]) => text.replace(emoji, label), plain).replace(
    /^[\s|]+|[\s|]+$/g,
    '',
  );
}
