import { act, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { press } from '../../components/testing/user';
import { WORKSPACE } from '../../testing/factories';
import { inDays, openApp } from '../../testing/openApp';
import { SERVER_URL } from '../../testing/scriptedServer';

test('switching to Malay changes the labels at once', async () => {
  await openApp({ at: 'profile', online: false });
  await press('Bahasa Melayu', 'radio');
  expect(screen.getByText('Log keluar')).toBeOnTheScreen();
  await press('Utama', 'tab');
  expect(screen.getByText('Belum ada mesyuarat')).toBeOnTheScreen();
});

test('leads an admin to the web admin', async () => {
  const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue();
  await openApp({ at: 'profile', workspaces: [{ ...WORKSPACE, roles: [], admin: true }] });
  await press(/Manage the workspace/);
  expect(openURL).toHaveBeenCalledWith(`${SERVER_URL}/admin/w/${WORKSPACE.id}/members`);
});

test('a deletion request is sent only once confirmed, and then shows as pending', async () => {
  const items = [];
  const app = await openApp({
    at: 'profile',
    server: {
      'GET /deletion-requests': () => ({ items: [...items], next: null }),
      'POST /deletion-requests': () =>
        (items[0] = { status: 'pending', requestedAt: '2027-01-05T02:00:00Z' }),
    },
  });
  await press(/Request data deletion/);
  await press('Cancel');
  expect(app.requests('POST /deletion-requests')).toEqual([]);
  await press(/Request data deletion/);
  await press('Send request');
  expect(await screen.findByText('Request sent')).toBeOnTheScreen();
  await press('Done');
  expect(await screen.findByText(/Waiting for an administrator since .*5 Jan/)).toBeOnTheScreen();
  expect(screen.queryByText('Request data deletion')).toBeNull();
});

test('signing out warns of unsent work', async () => {
  const app = await openApp({ at: 'profile', online: false });
  await act(() => app.phone.write.createProject({ type: 'series', name: 'Board' }));
  await press('Sign out');
  expect(screen.getByText(/1 change has not been sent/)).toBeOnTheScreen();
  await press('Sign out');
  expect(await screen.findByRole('button', { name: /Sign in/ })).toBeOnTheScreen();
});

test('another device can be signed out, and this one cannot', async () => {
  const session = (id, current) => ({
    id,
    device: id,
    current,
    createdAt: inDays(-2),
    lastUsedAt: inDays(0),
  });
  const server = {
    'GET /me/sessions': { items: [session('Pixel', true), session('iPad', false)], next: null },
    'DELETE /me/sessions/:id': () => undefined,
  };
  const app = await openApp({ at: 'profile/sessions', server });
  await screen.findByText('This device');
  expect(screen.queryByRole('button', { name: 'Sign out: Pixel' })).toBeNull();
  await press('Sign out: iPad');
  expect(app.requests('DELETE /me/sessions/iPad')).toHaveLength(1);
});
