import sharp from 'sharp';
import { expect, test } from 'vitest';
import { startOidcProvider } from '../../backend/services/identity/testing/oidcProvider.js';
import { screenshot } from '../testing/browser.js';
import {
  choose,
  dialogOf,
  download,
  fillIn,
  goTo,
  openDesk,
  PASSWORD,
  press,
  rowOf,
  seen,
} from './testing/desk.js';

const { server, newPage, pageOf, workspace } = await openDesk();

async function act(page, name, action) {
  await press(page, `More for ${name}`);
  await page.getByRole('menuitem', { name: action }).click();
}

async function takeLink(page) {
  const link = await dialogOf(page).locator('code').textContent();
  await press(page, 'Done');
  return link;
}

async function accept(link) {
  const page = await newPage();
  await page.goto(link);
  await fillIn(page, { 'New password': PASSWORD });
  await press(page, 'Save and continue');
  return page;
}

test('an admin signs in to the page they asked for, and out again; a member is turned away', async () => {
  const board = await workspace();
  const { email } = await board.member({ admin: true, password: PASSWORD });
  const page = await newPage();
  await page.goto(`${server.url}/admin/signed-in?token=stale&state=stale`);
  await seen(page, 'Sign-in failed, try again');

  await page.goto(`${server.url}/admin/w/${board.id}/audit`);
  await press(page, 'Sign in with your organisation');
  await fillIn(page, { 'Work email': email });
  await press(page, 'Continue');
  await fillIn(page, { Password: PASSWORD });
  await press(page, 'Sign in');
  await rowOf(page, 'Signed in').waitFor();
  await press(page, 'Sign out');
  await seen(page, 'Manage your workspace');
  expect(await page.evaluate(() => localStorage.length)).toBe(0);

  await seen(
    await pageOf(await board.member({ roles: ['secretary'] })),
    'These pages are for administrators',
  );
});

test('an admin invites a second admin, changes their roles and takes their access away', async () => {
  const page = await pageOf(await (await workspace()).member({ admin: true, displayName: 'Farid' }));
  await act(page, 'Farid', 'Deactivate');
  await press(dialogOf(page), 'Deactivate');
  await seen(page, 'A workspace must keep one active admin');

  await press(page, 'Invite a member');
  await page.locator('input:focus').fill('Nur');
  await fillIn(page, { Email: 'nur@' });
  await press(page, 'Create invitation');
  await seen(page, 'Enter an address such as');
  await fillIn(page, { Email: 'nur@maju.example' });
  await page.getByRole('checkbox', { name: 'Reviewer' }).uncheck();
  await page.getByRole('checkbox', { name: 'Admin' }).check();
  await press(page, 'Create invitation');
  const nur = await accept(await takeLink(page));
  await seen(rowOf(nur, 'Nur (you)'), 'Active');

  await press(page, 'Edit Nur');
  await page.getByRole('checkbox', { name: 'Approver' }).check();
  await press(page, 'Save');
  await seen(rowOf(page, 'Nur'), 'Approver');

  await act(page, 'Nur', 'Signed-in devices');
  await press(page, 'End session');
  await seen(page, 'Not signed in anywhere');
  await goTo(nur, 'Seal');
  await seen(nur, 'Manage your workspace');
});

test('a list saved by Excel is previewed, corrected and imported', async () => {
  const page = await pageOf(await (await workspace()).member({ admin: true }));
  await press(page, 'Import');
  const list = 'Senarai ahli\r\nNama;E-mel;Peranan\r\nZoë Tan;zoe@maju.example;Pelulus\r\nKumar;kumar@;\r\n';
  await choose(page, 'Choose a file', 'ahli.csv', Buffer.from(list, 'latin1'));
  await seen(page, 'save it as CSV UTF-8');
  await choose(page, 'Choose a file', 'ahli.txt', Buffer.from(`\uFEFF${list}`, 'utf16le'));
  await seen(rowOf(page, 'Kumar'), '“kumar@” is not an email address');

  await page.getByRole('textbox').fill(list.replace('kumar@', 'kumar@maju.example'));
  await press(page, 'Invite 2 people');
  await seen(page, '2 people were invited');
  await press(page, 'Back to members');
  await seen(page, 'Leave without the links?');
  await press(page, 'Cancel');
  expect(await download(page, 'Download the links')).toMatch(
    /^\uFEFFName.*\r\nZoë Tan,zoe@maju.example,http/,
  );
  await press(page, 'Back to members');
  await page.getByLabel('Search members').fill('zoe');
  await rowOf(page, 'Kumar').waitFor({ state: 'detached' });
  await seen(rowOf(page, 'Zoë Tan'), 'Approver');
});

test('a long list of members is paged, searched and filtered, also in the audit log', async () => {
  const admin = await (await workspace()).member({ admin: true, displayName: 'Farid' });
  const staff = Array.from({ length: 110 }, (_, at) => `Staff ${100 + at},staff${at}@long.example,Reviewer`);
  const text = ['Name,Email,Roles', ...staff, 'Zoë Tan,zoe@long.example,Approver'].join('\n');
  await admin.call('POST', '/console/members/import', { text });
  const page = await pageOf(admin);
  await seen(page, 'Staff 148');
  expect(await rowOf(page, 'Staff').count()).toBe(49);
  await press(page, 'Show more');
  await seen(page, 'Staff 198');
  await page.getByLabel('Search members').fill('209 staff');
  await rowOf(page, 'Staff 100').waitFor({ state: 'detached' });
  await seen(page, 'Staff 209');
  await screenshot(page, 'admin-members-searched');
  await press(page, 'Approver 1');
  await seen(page, 'No member matches');
  await page.getByLabel('Search members').fill('');
  await seen(page, 'Zoë Tan');

  await goTo(page, 'Audit log');
  await page.getByLabel('Person').fill('zoe');
  await page.getByTitle('Zoë Tan').click();
  await rowOf(page, 'Staff').first().waitFor({ state: 'detached' });
  await seen(rowOf(page, 'Zoë Tan'), 'Farid');
  await page.getByLabel('Person').click({ force: true });
  await page.getByTitle('Staff 100').waitFor();
  await seen(page.locator('form'), 'Zoë Tan');
  await screenshot(page, 'admin-audit-person');
});

test('settings survive a failed save, and each workspace shows only its own', async () => {
  const [board, other] = [await workspace({ name: 'Board' }), await workspace({ name: 'Other' })];
  const admin = await board.member({ admin: true });
  await other.member({ admin: true, email: admin.email });
  const page = await pageOf(admin, `w/${board.id}/settings`);
  await fillIn(page, { 'Heading of the minutes': 'Maju Berhad', Glossary: 'KWSP\n\nPERKESO ' });
  await page.route('**/console/workspace', (route) => route.abort(), { times: 1 });
  await press(page, 'Save');
  await seen(page, 'The server could not be reached');
  await press(page, 'Save');
  await page.getByText('Saved', { exact: true }).waitFor();
  const logo = sharp({ create: { width: 90, height: 30, channels: 3, background: 'teal' } });
  await choose(page, 'Add a logo', 'logo.png', await logo.png().toBuffer());
  await page.getByRole('img', { name: 'Logo' }).waitFor();
  await page.reload();
  expect(await page.getByLabel('Glossary').inputValue()).toBe('KWSP\nPERKESO');

  await page.getByRole('combobox', { name: 'Workspace' }).selectOption('Other');
  // Until the menu has followed the switch, its links lead back to the first workspace.
  await page.locator(`nav a[href*="${other.id}"]`).first().waitFor();
  await goTo(page, 'Settings');
  expect(await page.getByLabel('Heading of the minutes').inputValue()).toBe('');
  await goTo(page, 'Seal');
  expect(await download(page, 'Download')).toContain('BEGIN CERTIFICATE');
});

test('a deletion is completed and a meeting restored, and the audit log shows and exports both', async () => {
  const board = await workspace();
  const siti = await board.member({ roles: ['secretary'], displayName: 'Siti' });
  const { id } = await siti.call('POST', '/meetings', {
    title: 'Board Q3',
    startsAt: '2027-04-14T02:00:00Z',
  });
  await siti.call('DELETE', `/meetings/${id}`);
  await siti.call('POST', '/deletion-requests');
  const page = await pageOf(await board.member({ admin: true }), `w/${board.id}/bin`);
  await seen(rowOf(page, 'Board Q3'), '14 Apr 2027, 10:00');
  await press(page, 'Restore');
  await seen(page, 'No deleted meetings');

  await goTo(page, 'Deletion requests 1');
  await press(page, 'Delete their data');
  await press(page, 'Delete for good');
  await seen(rowOf(page, 'Siti'), 'Done');

  await goTo(page, 'Audit log');
  await rowOf(page, 'Meeting restored').waitFor();
  await page.getByLabel('Event').fill('deletion completed');
  await page.keyboard.press('Enter');
  await rowOf(page, 'Meeting restored').waitFor({ state: 'detached' });
  expect((await download(page, 'Export')).trim().split('\r\n')).toEqual([
    expect.stringContaining('Time,Event'),
    expect.stringMatching(/,deletion\.completed,.*,Siti,/),
  ]);
});

test('an operator makes a workspace, whose admin sets up, tests and switches on a provider', async ({
  onTestFinished,
}) => {
  const operator = await pageOf(await (await workspace()).member({ operator: true }));
  await press(operator, 'New workspace');
  await fillIn(operator, {
    'Workspace name': 'Ilmu',
    "Admin's name": 'Nur',
    "Admin's email": 'nur@luar.example',
  });
  await press(operator, 'Create workspace');
  const page = await accept(await takeLink(operator));
  await page.waitForURL((url) => !url.pathname.startsWith('/auth'));
  await page.goto(`${server.url}/admin/?signIn=1`);
  await goTo(page, 'Sign-in');
  await press(page, 'Set up a provider');
  const provider = await startOidcProvider([await page.locator('code').textContent()]);
  onTestFinished(provider.close);
  const { discoveryUrl, clientId, clientSecret } = provider.input;
  await fillIn(page, {
    'Discovery address': discoveryUrl,
    'Client ID': clientId,
    'Client secret': clientSecret,
  });
  await press(page, 'Check and save');
  await page
    .getByRole('alert')
    .filter({ hasText: /https|internal network/ })
    .waitFor();

  await goTo(operator, 'Email domains');
  await press(rowOf(operator, 'Ilmu'), 'Edit domains');
  await fillIn(dialogOf(operator), { 'Email domains': 'ilmu.example' });
  await operator.getByLabel('Allow a provider on the internal network').check();
  await press(operator, 'Save');
  await seen(rowOf(operator, 'Ilmu'), 'ilmu.example');

  await press(page, 'Check and save');
  await seen(page, 'Enter other details');
  expect(await page.getByRole('button', { name: 'Switch on' }).isDisabled()).toBe(true);
  const [tab] = await Promise.all([page.context().waitForEvent('page'), press(page, 'Test sign-in')]);
  await fillIn(tab, { Username: 'it@ilmu.example' });
  await press(tab, 'Log in');
  await page.bringToFront();
  await seen(page, 'The test passed');
  await press(page, 'Switch on');
  await seen(page, 'Switch off');
  await page.getByText('Test it').waitFor({ state: 'detached' });

  await goTo(page, 'Members');
  await press(page, 'Invite a member');
  await fillIn(page, { Name: 'Ali', Email: 'ali@ilmu.example' });
  await press(page, 'Create invitation');
  await seen(page, 'No link is needed');
});
