import { spawnSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import fs from 'node:fs/promises';
import path from 'node:path';
import { InputError } from '#domain/errors.js';
import { programsFor } from '../core/childPostgres.js';
import { checkDataFolder, knownSecret } from '../core/dataFolder.js';
import { freeBytesAt, RESERVE_BYTES } from '../core/diskStore.js';
import { openFileStore } from '../core/fileStore.js';
import { checkInstallation } from '../core/installation.js';
import { appliedMigrations, refuseNewer } from '../core/migrate.js';
import { connectClient } from '../core/reachDatabase.js';
import { databaseOn } from './oneConnection.js';

// Each check gives a line on what it found, or `{ warning }`, or throws what is wrong.

// Room to decode the longest recording, and some to spare.
const COMFORTABLE_BYTES = 5 * 2 ** 30;

const gigabytes = (bytes) => `${(bytes / 2 ** 30).toFixed(1)} GB`;
const fault = (line) => new InputError('check_failed', line);

export function checkFfmpeg() {
  const { stdout, status } = spawnSync('ffmpeg', ['-version'], { encoding: 'utf8' });
  if (status !== 0) throw fault('ffmpeg is not on the PATH. Install it with your package manager.');
  return stdout.split(' Copyright')[0];
}

export const checkPostgresPrograms = ({ data, databaseUrl }) =>
  databaseUrl ? 'not needed with DATABASE_URL' : programsFor(data);

const nearestExisting = (folder) => (existsSync(folder) ? folder : nearestExisting(path.dirname(folder)));

export async function checkFolder({ data }) {
  await checkDataFolder(data);
  const nearest = nearestExisting(data);
  if (!(await fs.stat(nearest)).isDirectory()) throw fault(`${nearest} is not a folder.`);
  await fs.access(nearest, fs.constants.W_OK | fs.constants.X_OK);
  return nearest === data ? data : `${data} will be made at the first start`;
}

export async function checkDisk({ data, s3Url }) {
  const free = await freeBytesAt(data);
  const effect = s3Url ? 'too little to decode a recording' : 'so uploads are refused';
  if (free < RESERVE_BYTES) throw fault(`Only ${gigabytes(free)} is free, ${effect}.`);
  return free < COMFORTABLE_BYTES ? { warning: `only ${gigabytes(free)} free` } : `${gigabytes(free)} free`;
}

export async function checkDatabase({ settings, connection, log }) {
  const client = await connectClient(connection);
  try {
    const db = databaseOn(client);
    const migrations = await appliedMigrations(db);
    await refuseNewer(migrations);
    if (migrations.length > 0) {
      await checkInstallation({
        db,
        files: openFileStore(settings, log),
        secret: await knownSecret(settings),
      });
    }
    const { rows } = await client.query(`select current_setting('server_version') as version,
      current_setting('fsync')::boolean and current_setting('synchronous_commit') <> 'off' as durable,
      pg_size_pretty(pg_database_size(current_database())) as size`);
    const [{ version, durable, size }] = rows;
    if (!durable)
      return { warning: 'fsync or synchronous_commit is off, so a power cut can lose signed minutes' };
    return `PostgreSQL ${version.split(' ')[0]}, ${size}`;
  } finally {
    await client.end();
  }
}

export async function checkFileStore(settings, log) {
  const files = openFileStore(settings, log);
  if (!settings.s3Url && !existsSync(files.location))
    return `${files.location} will be made at the first start`;
  const prefix = `check-${randomUUID()}`;
  const bytes = Buffer.from(prefix);
  await files.put(`${prefix}/0`, bytes);
  const readBack = await files.get(`${prefix}/0`).finally(() => files.removeUnder(prefix));
  if (!bytes.equals(readBack)) throw fault(`${files.location} gave back other bytes than it was given.`);
  return `${files.location} writes, reads and removes`;
}
