import { expect, test } from 'vitest';
import { pastedInvitationsSchema, readPastedPeople } from '../src';

const BOTH = ['Ann Lee ann@a.example', 'Bo Chen bo.chen@a.example'];

test.each([
  ['one to a line', 'Ann Lee ann@a.example\r\n\r\nBo.Chen@A.example\n'],
  ['a mail header', 'Ann Lee <ann@a.example>, "Bo Chen" <bo.chen@a.example>'],
  ['semicolons', "'Ann Lee' <ann@a.example>; bo.chen@a.example;"],
  ['spaces', 'Ann Lee (ann@a.example) bo.chen@a.example'],
  ['a spreadsheet', 'Ann\tLee\tann@a.example\nBo\tChen\tbo.chen@a.example'],
  ['a CSV with the name last', 'ann@a.example,Ann,Lee\nbo.chen@a.example,Bo,Chen'],
  ['bullets and a repeat', '- Ann Lee: mailto:ann@a.example\n- bo.chen@a.example\n- ANN@a.example'],
])('people are read from %s', (_kind, text) => {
  const { people, unread } = readPastedPeople(text);

  expect(people.map(({ displayName, email }) => `${displayName} ${email}`)).toEqual(BOTH);
  expect(unread).toEqual([]);
});

test.each([
  ['ann@a.example\nbo.a.example', '“bo.a.example” is not'],
  ['ann@a.example, bo.a.example', '“bo.a.example” is not'],
  ['bo.a.example, ann@a.example', '“bo.a.example” is not'],
  ['ann@a.example, bo@a', '“bo@a” is not'],
  [' \n', 'Enter an email address'],
  [Array.from({ length: 201 }, (_, index) => `${index}@a.example`).join(), 'at most 200'],
])('list %# invites nobody, and says why', (people, message) => {
  expect(pastedInvitationsSchema.safeParse({ people, role: 'staff' }).error?.issues[0].message).toContain(
    message,
  );
});
