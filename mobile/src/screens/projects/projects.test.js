import { screen } from '@testing-library/react-native';
import { press, type } from '../../components/testing/user';
import { openApp } from '../../testing/openApp';

test('a series is created, counted and archived', async () => {
  await openApp({ at: 'projects', online: false });
  await press('Create project or series');
  await type('Name', 'x'.repeat(121));
  await press('Save');
  expect(screen.getByText('Use at most 120 characters')).toBeOnTheScreen();
  await type('Name', 'Board');
  await press('Series', 'radio');
  await press('Save');
  expect(await screen.findByText('Series · 0 meetings')).toBeOnTheScreen();

  await press(/Board/);
  await press('Edit');
  await press('Archived', 'checkbox');
  await press('Save');
  await press('Back');
  expect(screen.queryByText('Board')).toBeNull();
  await press('Archived', 'checkbox');
  expect(screen.getByText('Board')).toBeOnTheScreen();
});
