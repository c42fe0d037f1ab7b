const MAX_ADDRESS_LENGTH = 254;

// Leaves out whatever could start a second address or a new line in a mail header.
const ADDRESS = /^[^\s\p{Cc}@,;:<>()[\]\\"]+@(?:[\p{L}\p{M}\p{N}-]+\.)+[\p{L}\p{M}\p{N}-]{2,}$/u;
const MISPLACED_DOT = /^\.|\.[.@]/;

export function isEmailAddress(text: string): boolean {
  return text.length <= MAX_ADDRESS_LENGTH && ADDRESS.test(text) && !MISPLACED_DOT.test(text);
}

/** Also unwraps what mail programs copy: `mailto:a@b.com`, `Ann Lee <a@b.com>` and invisible marks. */
export function normaliseEmail(text: string): string {
  const visible = text.replace(/\p{Cf}/gu, '').trim();
  const address = /^[^<>@]*<([^<>]*)>$/.exec(visible)?.[1] ?? visible;
  return address
    .replace(/^mailto:/i, '')
    .replace(/[‘’ʼ]/g, "'")
    .trim()
    .toLowerCase();
}
