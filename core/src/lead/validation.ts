import { fitPhone, isDialled, isEmailAddress, isPlainText, normaliseEmail } from '../contact';
import type { Qualifier } from '../event/qualifier';
import type { Answers, LeadContent } from './lead';

/** Messages by field name, or by `answers.<qualifier id>`. Empty when the lead is valid. */
export type LeadProblems = Record<string, string>;

const singleLine = (text: string) =>
  (isPlainText(text) ? text : text.replace(/[\s\p{Cc}]{2,}|[^\S ]|\p{Cc}/gu, ' ')).trim();
const multiLine = (text: string) => (text.includes('\0') ? text.replace(/\0/g, '') : text).trim();

const isTidyAnswer = (values: string[]) =>
  values.length > 0 && values.every((value) => value !== '' && value === multiLine(value));

function tidyAnswers(answers: Answers): Answers {
  // The server tidies again what a phone has tidied, and then need not compare the two.
  if (Object.values(answers).every(isTidyAnswer)) return answers;
  return Object.fromEntries(
    Object.entries(answers)
      .map(([id, values]) => [id, values.map(multiLine).filter(Boolean)] as const)
      .filter(([, values]) => values.length > 0),
  );
}

/** Turns what was typed or scanned into what is stored. */
export function tidyLead(content: LeadContent): LeadContent {
  return {
    ...content,
    firstName: singleLine(content.firstName),
    lastName: singleLine(content.lastName),
    company: singleLine(content.company),
    jobTitle: singleLine(content.jobTitle),
    email: normaliseEmail(content.email),
    consent: content.consentEmail ? content.consent : null,
    website: singleLine(content.website),
    ...fitPhone({ phone: content.phone.replace(/\0/g, ''), notes: multiLine(content.notes) }),
    answers: tidyAnswers(content.answers),
  };
}

/** The rules that a tidied capture must meet to be a lead. Phone and server both apply them. */
export function validateLead(content: LeadContent, qualifiers: readonly Qualifier[]): LeadProblems {
  const problems: LeadProblems = {};
  if (!content.lastName) problems.lastName = 'Enter a last name.';
  if (!content.company && !content.email) problems.company = 'Enter a company or an email address.';
  if (content.email && !isEmailAddress(content.email)) {
    problems.email = 'Enter an email address such as name@company.com.';
  }
  if (content.consentEmail && !content.email) problems.email = 'Enter an email address to send literature.';
  if (content.phone && !isDialled(content.phone)) problems.phone = 'Use digits, with an optional "+".';
  for (const { id, required } of qualifiers) {
    if (required && !content.answers[id]?.length) problems[`answers.${id}`] = 'Answer this question.';
  }
  return problems;
}
