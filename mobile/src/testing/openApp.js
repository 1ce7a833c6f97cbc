import { screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { dayIn } from '#domain/time.js';
import { settled } from '../components/testing/user';
import { SessionGate } from '../root/SessionGate';
import { WORKSPACE } from './factories';
import { renderInApp } from './renderScreen';

jest.mock('@react-native-community/datetimepicker', () => 'DateTimePicker');
jest.mock('expo-av', () => ({ Audio: {} }));

const DAY_MS = 86_400_000;
export const inDays = (days) => new Date(Date.now() + days * DAY_MS).toISOString();
export const dueIn = (days) => dayIn(WORKSPACE.timeZone, inDays(days));

/** The whole app with its navigation, opened `at` an address. */
export async function openApp({ at, ...options } = {}) {
  jest.spyOn(Linking, 'getInitialURL').mockResolvedValue(at ? `minutes://${at}` : null);
  const app = await renderInApp(<SessionGate />, options);
  await screen.findAllByRole('button');
  await settled();
  return app;
}
