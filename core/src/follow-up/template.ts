export const MERGE_TAGS = ['firstName', 'lastName', 'company', 'eventName', 'staffName'] as const;
type MergeTag = (typeof MERGE_TAGS)[number];
export type MergeValues = Record<MergeTag, string>;

/** For previews and test emails. */
export const EXAMPLE_MERGE_VALUES: MergeValues = {
  firstName: 'Alex',
  lastName: 'Morgan',
  company: 'Example Ltd',
  eventName: 'Spring Expo',
  staffName: 'Sam Taylor',
};

/** What a new organisation starts with, and what an event without a template sends. */
export const DEFAULT_EMAIL_TEMPLATE = {
  name: 'Thank you',
  subject: 'Thank you for visiting us at {{eventName}}',
  body: [
    'Hello {{firstName}},',
    'Thank you for stopping by our stand at {{eventName}}. It was good to meet you.',
    'We look forward to continuing the conversation.',
  ].join('\n\n'),
};

const TAG = new RegExp(String.raw`\{\{\s*(${MERGE_TAGS.join('|')})\s*\}\}`, 'g');
const NAME = String.raw`\{\{\s*firstName\s*\}\}`;
const NAME_OPENING_A_LINE = new RegExp(String.raw`^${NAME}(?:[,:!]| |$) ?(.?)`, 'gmu');
const NAME_AFTER_A_GREETING = new RegExp(String.raw`(\bDear)?,? ?${NAME}`, 'g');

/** "Hi {{firstName}}," becomes "Hi,", and "{{firstName}}, thanks" becomes "Thanks". */
function withoutFirstName(template: string): string {
  return template
    .replace(NAME_OPENING_A_LINE, (_, next: string) => next.toUpperCase())
    .replace(NAME_AFTER_A_GREETING, (_, dear?: string) => (dear ? 'Hello' : ''));
}

/** Gives plain text. Tags inside the values are not filled. */
export function fillTemplate(template: string, values: MergeValues): string {
  const filled = { ...values, company: values.company || 'your company' };
  return (values.firstName ? template : withoutFirstName(template))
    .replace(TAG, (_, tag: MergeTag) => filled[tag])
    .trim();
}
