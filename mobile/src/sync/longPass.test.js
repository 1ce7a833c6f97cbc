import { selectDirectory, selectDossiersById } from '../redux/selectors';
import { aDossier, aMember, aProject, problem } from '../testing/factories';
import { memoryDevices } from '../testing/memoryDevices';
import { disk, launch, server, startsAt } from '../testing/offlineScene';

const PAGES = 60;
const A_PAGE = 10;
const held = (app) => Object.keys(app.select(selectDossiersById)).length;

/** Scripts a full pass of many pages. `instead` may answer for a page, given its number. */
function scriptPass(instead = () => null) {
  const pages = Array.from({ length: PAGES }, () => Array.from({ length: A_PAGE }, () => aDossier()));
  server.script['GET /changes'] = ({ params }) => {
    const at = Number(/^page (\d+)$/.exec(params.cursor)?.[1] ?? 0);
    const page = {
      cursor: `page ${Math.min(at + 1, PAGES)}`,
      reset: at === 0,
      more: at + 1 < PAGES,
      serverTime: startsAt,
      directory: null,
      dossiers: pages[at] ?? [],
      removedMeetingIds: [],
    };
    return instead(at, page) ?? page;
  };
}

test('a long pass arrives whole, and is written down far less often than once a page', async () => {
  const { files } = memoryDevices({ disk });
  const writeText = jest.fn(files.writeText);
  const app = await launch({ files: { ...files, writeText } });
  scriptPass();
  await app.phone.refresh();
  expect(held(app)).toBe(PAGES * A_PAGE);
  expect(writeText.mock.calls.filter(([path]) => path.endsWith('/manifest')).length).toBeLessThan(PAGES / 3);
});

test('a pass that fails part of the way keeps every page that arrived, across a restart', async () => {
  const { phone } = await launch();
  scriptPass((at) => (at === 50 ? problem(503, 'unavailable') : null));
  await phone.refresh();
  phone.stop();
  // With the meeting of before, which only the end of the pass would drop.
  expect(held(await launch({ online: false }))).toBe(50 * A_PAGE + 1);
});

test('a reset in the middle of a pass drops what came before it', async () => {
  const app = await launch();
  scriptPass((at, page) => (at === 50 ? { ...page, reset: true } : null));
  await app.phone.refresh();
  expect(held(app)).toBe((PAGES - 50) * A_PAGE);
});

test('partial directories add up within a pass and across a restart, and a whole list replaces its own', async () => {
  const [ali, elise, zul] = ['Ali', 'élise', 'Zul'].map((displayName) => aMember({ displayName }));
  const [audit, board] = ['Audit', 'Board'].map((name) => aProject({ name }));
  const both = ['members', 'projects'];
  const directories = {
    0: { partial: [], members: [ali, zul], projects: [board] },
    50: { partial: both, members: [elise], projects: [audit] },
    51: { partial: both, members: [{ ...ali, displayName: 'Umar' }], projects: [] },
  };
  const names = (app) => {
    const { members, projects } = app.select(selectDirectory);
    return [...members, ...projects].map((row) => row.displayName ?? row.name);
  };
  const { phone } = await launch();
  scriptPass(
    (at, page) => directories[at] && { ...page, directory: { ...server.directory, ...directories[at] } },
  );
  await phone.refresh();
  phone.stop();
  const app = await launch();
  expect(names(app)).toEqual(['élise', 'Umar', 'Zul', 'Audit', 'Board']);

  directories[PAGES] = { partial: ['projects'], members: [zul], projects: [] };
  await app.phone.refresh();
  expect(names(app)).toEqual(['Zul', 'Audit', 'Board']);
});
