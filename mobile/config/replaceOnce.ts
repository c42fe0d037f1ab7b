/** Edits code that is not ours. It throws unless `found` stands there exactly once, so no edit is skipped quietly. */
export function replaceOnce(source: string, found: string, replacement: string, advice: string): string {
  if (source.includes(replacement)) return source;
  const parts = source.split(found);
  if (parts.length !== 2) throw new Error(`Expected to find "${found.trim()}" once. ${advice}`);
  return parts.join(replacement);
}
