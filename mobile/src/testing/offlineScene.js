import { selectEntries } from '../redux/selectors';
import { aDossier, aMeeting, anInvitee, aVersion } from './factories';
import { createDisk } from './memoryDevices';
import { scriptedServer } from './scriptedServer';
import { startPhone } from './startPhone';

// Each test of a file that imports this gets an empty disk, and a server that holds one meeting.

export const DAY_MS = 86_400_000;
export const startsAt = '2027-02-01T02:00:00.000Z';
export const meeting = aMeeting();
export const invitee = anInvitee();
export const version = aVersion();

export let server;
export let disk;

beforeEach(() => {
  disk = createDisk();
  server = scriptedServer({ dossiers: [aDossier({ meeting, invitees: [invitee], versions: [version] })] });
  // redux-persist reports each write that these tests refuse.
  jest.spyOn(console, 'error').mockImplementation(() => {});
});

export const launch = (overrides) => startPhone(server, { disk, ...overrides });
export const writesSent = () =>
  server.requests('(POST|PATCH|DELETE) /(?!auth).*').map(({ line }) => line.split('/').slice(0, 2).join('/'));
export const states = ({ select }) => select(selectEntries).map(({ state }) => state);
export const settle = () => new Promise((resolve) => setTimeout(resolve, 20));

export async function offline(overrides) {
  const app = await launch(overrides);
  app.devices.setOnline(false);
  return app;
}

export async function reconnect({ devices, phone }) {
  devices.setOnline(true);
  await phone.refresh();
}

export async function until(isDone) {
  while (!isDone()) await settle();
}
