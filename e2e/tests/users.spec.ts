import { button } from '../support/booth';
import { expect, expectAccessible, test } from '../support/test';
import { countClicks, textbox } from '../support/wizard';

test('eight people are invited in four clicks, and one is invited again', async ({
  openApp,
  server,
  team,
}) => {
  const addresses = Array.from({ length: 7 }, (_, index) => `temp${index}@northwind.example`);
  const mailedTo = () => server.context.mailSender.messages.map(({ to }) => to);
  const page = await openApp(team.admin);
  const clicks = await countClicks(page);

  await page.getByRole('tab', { name: 'Settings' }).click();
  await page.getByRole('button', { name: /^Users/ }).click();
  await button(page, 'Invite users').click();
  await expect(textbox(page, 'Email addresses')).toBeFocused();
  await page.keyboard.insertText(
    `Nina New <Nina@Northwind.example>; ${team.staff.email}\n${addresses.join('\n')}`,
  );
  await expectAccessible(page);
  await button(page, 'Send 9 invitations').click();

  await expect(page.getByText('8 users invited')).toBeVisible();
  await expect(page.getByText('Already users: Sam Staff.')).toBeVisible();
  expect(await clicks()).toBe(4);
  await expect(page.getByRole('button', { name: /^Nina New/ })).toContainText('Never signed in');
  await expect.poll(mailedTo).toHaveLength(8);

  await button(page, 'Resend to nina@northwind.example').click();
  await expect.poll(() => mailedTo().slice(8)).toEqual(['nina@northwind.example']);
  await expectAccessible(page);
});

test('an admin sees when a user last synced, corrects them and removes them', async ({
  openApp,
  server,
  team,
}) => {
  const lastSeenAt = Date.now() - 3 * 3_600_000;
  await server.context.db.updateTable('users').set({ lastSeenAt }).where('id', '=', team.staff.id).execute();
  const page = await openApp(team.admin, 'settings/users');
  const sam = page.getByRole('button', { name: /^Sam/ });
  await expect(sam).toContainText('Synced 3 hours ago');

  await sam.click();
  await textbox(page, 'Name').fill('Samira Staff');
  await textbox(page, 'Email').fill(team.viewer.email);
  await page.getByRole('radio', { name: /^Viewer/ }).click();
  await button(page, 'Save user').click();
  await expect(page.getByText('is already a user')).toBeVisible();
  await textbox(page, 'Email').fill('samira@northwind.example');
  await button(page, 'Save user').click();
  await expect(page.getByRole('dialog')).toBeHidden();
  await expect(sam).toContainText('Samira Staffsamira@northwind.exampleViewer');

  await sam.click();
  await button(page, 'Remove user').click();
  await button(page, 'Remove').click();
  await expect(page.getByText('Samira Staff was removed')).toBeVisible();
  await expect(sam).toBeHidden();
});

test('an admin is asked before stepping down, which needs another admin', async ({
  openApp,
  server,
  team,
}) => {
  const page = await openApp(team.admin, 'settings/users');
  const save = async (answer: string) => {
    await button(page, 'Save user').click();
    await button(page, answer).click();
  };
  await page.getByRole('button', { name: /Ada Admin/ }).click();
  await page.getByRole('radio', { name: /^Staff/ }).click();
  await save('Give up admin');
  await expect(page.getByText('This is the only admin')).toBeVisible();

  await server.call(team.admin, 'PATCH', `/users/${team.staff.id}`, { role: 'admin' });
  await save('Cancel');
  expect((await server.call(team.admin, 'GET', '/session')).json().user.role).toBe('admin');
  await save('Give up admin');

  await expect(button(page, 'Sign out')).toBeVisible();
  await expect(page.getByRole('button', { name: /^Users/ })).toBeHidden();
});

test("a viewer who opens an admin screen's address gets Settings, with tabs", async ({ openApp, team }) => {
  const page = await openApp(team.viewer);
  for (const address of ['settings/branding', 'settings/templates/new', 'settings/users']) {
    await page.goto(address);
    await expect(button(page, 'Sign out')).toBeVisible();
    await expect(page.getByRole('tab', { name: 'Reports' })).toBeVisible();
  }
});
