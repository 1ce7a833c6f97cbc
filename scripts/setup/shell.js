import { spawnSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import fs from 'node:fs';
import path from 'node:path';

// Set-up runs before `npm ci`, so nothing in this folder imports a package.

export const ROOT = path.join(import.meta.dirname, '../..');
export const EXPO_ENV = { EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', CI: '1' };

export const say = (line) => console.error(`==> ${line}`);

export function giveUp(line) {
  console.error(`minutes: ${line}`);
  process.exit(1);
}

/** Runs a program and says whether it succeeded. By default its output goes to standard error, as progress. */
export const run = (program, args, { cwd = ROOT, env, output = 2 } = {}) =>
  spawnSync(program, args, { cwd, env: { ...process.env, ...env }, stdio: ['inherit', output, 2] }).status ===
  0;

function filesUnder(location) {
  if (!fs.statSync(location).isDirectory()) return [location];
  return fs
    .readdirSync(location)
    .filter((name) => !/^(\.|node_modules$|dist$|android$|ios$|testing$)|\.test\./.test(name))
    .sort()
    .flatMap((name) => filesUnder(path.join(location, name)));
}

/** Runs `make` unless `output` was last made from these very sources. */
export function whenStale({ output, sources }, make) {
  const hash = createHash('sha256');
  for (const file of sources.flatMap((source) => filesUnder(path.join(ROOT, source)))) {
    hash.update(path.relative(ROOT, file)).update(fs.readFileSync(file));
  }
  const digest = hash.digest('hex');
  const stamp = path.join(ROOT, output, '.made-from');
  if (fs.existsSync(stamp) && fs.readFileSync(stamp, 'utf8') === digest) return;
  make();
  fs.writeFileSync(stamp, digest);
}
