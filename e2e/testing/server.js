import { spawn } from 'node:child_process';
import { once } from 'node:events';
import fs from 'node:fs/promises';
import os from 'node:os';
import path from 'node:path';
import { createInterface } from 'node:readline';
import { openContext } from '../../backend/core/context.js';
import { readSettings } from '../../backend/core/settings.js';

export const ROOT = path.join(import.meta.dirname, '../..');
export const MINUTES = path.join(ROOT, 'backend/cli/minutes.js');
// The default writer is 2.5 GB, and has tests of its own.
export const TEST_ENV = { ...process.env, MINUTES_WRITER: 'none' };

/** Runs `minutes start` with these arguments, and resolves once it answers. */
async function launch(args) {
  const child = spawn(process.execPath, [MINUTES, 'start', ...args], {
    stdio: ['ignore', 'pipe', 'inherit'],
    env: TEST_ENV,
  });
  const exited = once(child, 'exit');
  const lines = createInterface(child.stdout);
  const printed = (pattern) =>
    new Promise((resolve) => {
      lines.on('line', (line) => pattern.test(line) && resolve(pattern.exec(line)[1]));
      exited.then(() => resolve(null));
    });
  const firstRunLink = printed(/^\s+(https?:\S+)$/);
  const url = await printed(/running at (\S+)/);
  if (!url) throw new Error('The server did not start');
  const signal = (name) => (child.kill(name), exited);
  return { url, pid: child.pid, firstRunLink, signal };
}

/**
 * The real server, as its own process, on a new data folder and a free port. `context` reaches the same
 * database, for setting a scene with backend/testing/people.js. `restart` keeps the folder and the port.
 */
export async function startServer(args = []) {
  const data = await fs.mkdtemp(path.join(os.tmpdir(), 'minutes-e2e-'));
  const server = { data, ...(await launch(['--data', data, '--port', '0', ...args])) };
  const folder = args.includes('--stand-in') ? path.join(data, 'stand-in') : data;
  server.context = await openContext(readSettings({ data: folder, joinOnly: true, logLevel: 'silent' }));
  server.restart = async () => {
    Object.assign(server, await launch(['--data', data, '--port', new URL(server.url).port, ...args]));
  };
  server.stop = async () => {
    await server.context.close();
    await server.signal('SIGTERM');
    await fs.rm(data, { recursive: true });
  };
  return server;
}
