import { spawn } from 'node:child_process';
import { once } from 'node:events';
import fs from 'node:fs/promises';
import os from 'node:os';
import path from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { MINUTES, TEST_ENV } from '../../testing/server.js';

export const NOBODY = { uid: 65_534, gid: 65_534 };
const PATIENCE_MS = 240_000;

/** Resolves to the first truthy value of `read`. A read that throws counts as not yet. */
export async function until(what, read) {
  let cause;
  for (const deadline = Date.now() + PATIENCE_MS; Date.now() < deadline; await sleep(50)) {
    try {
      const value = await read();
      if (value) return value;
    } catch (error) {
      cause = error;
    }
  }
  throw new Error(`Gave up waiting until ${what}`, { cause });
}

/** Whether a process lives or, for a negative number, any process of that group. */
export function isAlive(pid) {
  try {
    return process.kill(pid, 0);
  } catch {
    return false;
  }
}

export const postgresPidIn = (data) =>
  fs.readFile(path.join(data, 'postgres/postmaster.pid'), 'utf8').then(Number.parseInt, () => null);

/** Scratch folders and runs of the real command. `close` ends and removes them all. */
export function workbench(command = [process.execPath, MINUTES], environment = TEST_ENV) {
  const [runs, folders] = [[], []];

  async function folder() {
    folders.push(await fs.mkdtemp(path.join(os.tmpdir(), 'minutes-ops-')));
    return folders.at(-1);
  }

  /** Starts the command in a process group of its own, as a terminal would. */
  function begin(args, { env, ...options } = {}) {
    const child = spawn(command[0], [...command.slice(1), ...args], {
      env: { ...environment, ...env },
      stdio: ['ignore', 'pipe', 'pipe'],
      detached: true,
      ...options,
    });
    const run = { pid: child.pid, stdout: '', stderr: '' };
    for (const stream of ['stdout', 'stderr']) child[stream].on('data', (text) => (run[stream] += text));
    run.ended = once(child, 'close').then(([code]) => ({ code, stdout: run.stdout, stderr: run.stderr }));
    run.hasExited = () => child.exitCode !== null || child.signalCode !== null;
    run.signalGroup = (signal) => (isAlive(-run.pid) && process.kill(-run.pid, signal), run.ended);
    run.stop = () => run.signalGroup('SIGINT');
    runs.push(run);
    return run;
  }

  /** `minutes start` on a free port, once it answers. */
  async function start(data, args = [], options) {
    const run = begin(['start', '--data', data, '--port', '0', ...args], options);
    await until('the server starts', () => run.stdout.includes('running at') || run.hasExited());
    if (run.hasExited()) throw new Error(`The server did not start: ${(await run.ended).stderr}`);
    return Object.assign(run, { url: /running at (\S+)/.exec(run.stdout)[1] });
  }

  const stopAll = () => Promise.all(runs.splice(0).map((run) => run.stop()));

  async function close() {
    await stopAll();
    for (const made of folders.splice(0)) {
      const left = (await postgresPidIn(made)) ?? (await postgresPidIn(path.join(made, 'stand-in')));
      if (left && isAlive(left)) process.kill(left, 'SIGQUIT');
      await fs.rm(made, { recursive: true, force: true, maxRetries: 5 });
    }
  }

  return { folder, begin, run: (...given) => begin(...given).ended, start, stopAll, close };
}
