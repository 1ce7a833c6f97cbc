import { spawn } from 'node:child_process';
import { once } from 'node:events';
import fs from 'node:fs/promises';
import { text } from 'node:stream/consumers';
import { InputError } from '#domain/errors.js';
import { LIMITS } from '#domain/limits.js';

const NOBODY = { uid: 65_534, gid: 65_534 };
const PATIENCE_MS = 30_000;
const LIMIT_SECONDS = LIMITS.importMs / 1000;
// Not the broadcast formats, whose clocks may jump, nor playlists, which would open other files.
const STEADY_FORMATS = 'aac,aiff,amr,asf,caf,flac,matroska,mov,mp3,ogg,w64,wav';

// A file's stated length is often a guess from its first seconds, so this seeks and reads one packet's time.
const SEEK_PAST_THE_LIMIT = [
  ...['-loglevel', 'quiet', '-protocol_whitelist', 'file', '-format_whitelist', STEADY_FORMATS],
  ...['-select_streams', 'a:0', '-read_intervals', `${LIMIT_SECONDS + 60}%+#1`],
  ...['-show_entries', 'packet=pts_time:format=start_time', '-of', 'json', 'file:/dev/stdin'],
];

async function secondsReached(file) {
  // Opening a named pipe would wait for its writer.
  if (!(await fs.stat(file)).isFile()) return 0;
  const input = await fs.open(file);
  try {
    const ffprobe = spawn('ffprobe', SEEK_PAST_THE_LIMIT, {
      stdio: [input.fd, 'pipe', 'ignore'],
      cwd: '/',
      timeout: PATIENCE_MS,
      ...(process.getuid() === 0 && NOBODY),
    });
    const [printed] = await Promise.all([text(ffprobe.stdout), once(ffprobe, 'close')]);
    const { packets, format } = JSON.parse(printed);
    return packets[0].pts_time - (format.start_time ?? 0);
  } finally {
    await input.close();
  }
}

/** Refuses a file that is too long without decoding it. Whatever cannot be told this way is left to the decoder. */
export async function refuseOverlong(file, name) {
  if ((await secondsReached(file).catch(() => 0)) > LIMIT_SECONDS + 1)
    throw new InputError(
      'audio_too_long',
      `${name} is longer than the limit of ${LIMIT_SECONDS / 3600} hours.`,
    );
}
