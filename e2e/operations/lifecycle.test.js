import { execFileSync } from 'node:child_process';
import fs from 'node:fs/promises';
import path from 'node:path';
import { afterEach, expect, test } from 'vitest';
import { aMeeting } from '../../backend/testing/scenes.js';
import { MINUTES } from '../testing/server.js';
import { isAlive, NOBODY, postgresPidIn, until, workbench } from './testing/command.js';
import { aRecording, aSecretary, untilTranscribed } from './testing/records.js';
import { expectRefusal } from './testing/refusals.js';

const bench = workbench();
afterEach(bench.close);

function workerOf({ pid }) {
  const processes = execFileSync('ps', ['-A', '-o', 'pid=,ppid=,args='], { encoding: 'utf8' });
  return Number(new RegExp(`^\\s*(\\d+)\\s+${pid}\\s.* worker\\b`, 'm').exec(processes)?.[1]);
}

async function expectCleanStop(server, data) {
  const postgres = await postgresPidIn(data);
  const logged = server.stderr;
  expect(await server.signalGroup('SIGINT')).toMatchObject({ code: 0, stderr: logged });
  expect(await postgresPidIn(data)).toBeNull();
  await until('no process is left', () => !isAlive(-server.pid) && !isAlive(postgres));
}

const whenInitialising = (data) =>
  until('the database is being made', async () =>
    (await fs.readdir(data, { recursive: true })).some((name) => name.endsWith('PG_VERSION')),
  );

test('it carries on after kill -9 of the worker, PostgreSQL, the API or all three, and Ctrl-C ends it all', async () => {
  const folder = await bench.folder();
  const data = path.join(folder, 'stand-in');
  let server = await bench.start(folder, ['--stand-in']);
  const secretary = await aSecretary(data, () => server.url);
  const meeting = await aMeeting(secretary);
  const pids = {
    worker: () => until('a worker runs', () => workerOf(server)),
    PostgreSQL: () => postgresPidIn(data),
    API: () => server.pid,
  };

  for (const victims of [['worker'], ['PostgreSQL'], ['API'], ['worker', 'PostgreSQL', 'API']]) {
    const recordingId = await aRecording(secretary, meeting);
    for (const pid of await Promise.all(victims.map((name) => pids[name]()))) process.kill(pid, 'SIGKILL');
    if (victims.includes('API')) {
      await until('the worker follows its server', () => !isAlive(-server.pid));
      server = await bench.start(folder, ['--stand-in']);
    }
    expect(await untilTranscribed(secretary, recordingId)).toMatchObject({ status: 'ready' });
    expect((await secretary.ok.get(`/recordings/${recordingId}/segments`)).items).toHaveLength(4);
  }
  await expectCleanStop(server, data);
});

test('a first start that is killed at any stage is finished by the next', async () => {
  const data = await bench.folder();
  const stages = [
    () => whenInitialising(data),
    () => until('PostgreSQL starts', () => postgresPidIn(data)),
    () => until('the key is made', () => fs.stat(path.join(data, 'keys'))),
  ];
  for (const reached of stages) {
    const run = bench.begin(['start', '--data', data, '--port', '0', '--no-worker']);
    await reached();
    const postgres = await postgresPidIn(data);
    await run.signalGroup('SIGKILL');
    if (postgres && isAlive(postgres)) process.kill(postgres, 'SIGKILL');
    expect(run.stderr).toBe('');
  }
  const server = await bench.start(data, ['--no-worker']);
  const link = await until('it prints the link', () => /^ +(http\S+)$/m.exec(server.stdout)?.[1]);
  expect((await fetch(link)).status).toBe(200);
  await expectCleanStop(server, data);
});

test('Ctrl-C during the first start leaves nothing running', async () => {
  const folder = await bench.folder();
  const data = path.join(folder, 'stand-in');
  const run = bench.begin(['start', '--data', folder, '--port', '0', '--stand-in']);
  await whenInitialising(data);
  expect(await run.signalGroup('SIGINT')).toMatchObject({ code: 0, stderr: '' });
  expect(await postgresPidIn(data)).toBeNull();
  await until('no process is left', () => !isAlive(-run.pid));
});

test('a worker whose server dies while it is still loading ends too', async () => {
  const server = await bench.start(await bench.folder(), ['--stand-in']);
  process.kill(server.pid, 'SIGKILL');
  await until('no process is left', () => !isAlive(-server.pid));
  expect(server.stderr).toBe('');
});

test('under root, PostgreSQL keeps the account that made its data', async ({ skip }) => {
  skip(process.getuid() !== 0, 'only root lends PostgreSQL an account');
  const data = await bench.folder();
  await (await bench.start(data, ['--no-worker'])).stop();
  execFileSync('chown', ['-R', `${NOBODY.uid}:${NOBODY.gid}`, path.join(data, 'postgres')]);
  await expectCleanStop(await bench.start(data, ['--no-worker']), data);
});

test('it runs as an ordinary user, whose folder root then leaves alone', async ({ skip }) => {
  skip(process.getuid() !== 0, 'every other test already runs as an ordinary user');
  try {
    execFileSync(process.execPath, ['--check', MINUTES], { ...NOBODY, cwd: '/', stdio: 'ignore' });
  } catch {
    skip('only root can read this checkout');
  }
  const data = await bench.folder();
  await fs.chown(data, NOBODY.uid, NOBODY.gid);
  const user = { ...NOBODY, cwd: '/', env: { HOME: data } };
  const server = await bench.start(data, ['--no-worker'], user);
  expect((await fetch(`${server.url}/healthz`)).status).toBe(200);
  expect(await bench.run(['backup', data, '--data', data], user)).toMatchObject({ code: 0, stderr: '' });
  await expectCleanStop(server, data);
  expectRefusal(await bench.run(['start', '--data', data]), /belongs to user 65534/);
  expectRefusal(await bench.run(['start', '--data', await bench.folder()], user), /permission denied/);
});
