import { getStateFromPath } from '@react-navigation/native';
import { screen } from '@testing-library/react-native';
import { control, press } from '../components/testing/user';
import { aDossier, aMeeting } from '../testing/factories';
import { openApp } from '../testing/openApp';
import { linking } from './linking';

test.each([
  '/projects',
  '/actions?overdue=yes',
  '/meetings?projectId=p',
  '/meetings/m/attendance',
  '/meetings/m/minutes',
  '/meetings/m/minutes/v',
  '/meetings/m/minutes/v/approval',
  '/meetings/m/editor',
  '/profile/signature',
])('%s survives a reload, with Home beneath it', (path) => {
  const state = getStateFromPath(path, linking.config);
  expect(state.routes[0].name).toBe('Main');
  expect(linking.getPathFromState(state, linking.config)).toBe(path);
});

test('a link opened while signed out is followed after sign-in', async () => {
  const dossier = aDossier({ meeting: aMeeting({ title: 'Board Q3' }) });
  await openApp({ at: `meetings/${dossier.meeting.id}/documents`, dossiers: [dossier], signedIn: false });
  await press(/Sign in/);
  expect(await screen.findByText('No documents yet')).toBeOnTheScreen();
  await press('Back');
  expect(control('Home', 'tab')).toBeSelected();
});
