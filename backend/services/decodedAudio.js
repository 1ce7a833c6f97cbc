import { randomUUID } from 'node:crypto';
import fs from 'node:fs/promises';
import path from 'node:path';
import { decodeAudio, PCM_BYTES_PER_MS } from '#scribe';
import { readWorkspace } from '../core/database.js';
import { partsOf } from '../repositories/uploads.js';
import { refuseOverlong } from './audioLength.js';
import { bytesOf } from './uploads.js';

// Decoded audio is four times the size of the recording and quick to make again, so it is only ever a
// cache on the machine that needs it. Each `.pcm` file in a recording's folder is the recording's start.

const UNUSED_MS = 24 * 3_600_000;
const decodings = new Map();

const cacheOf = ({ settings }) => path.join(settings.data, 'cache');
const folderOf = (context, { workspaceId, id }) => path.join(cacheOf(context), `${workspaceId}-${id}`);
const namesIn = (folder) => fs.readdir(folder).catch(() => []);

export const durationOf = async (pcmFile) => Math.floor((await fs.stat(pcmFile)).size / PCM_BYTES_PER_MS);

/** Where the first `parts` parts of a recording are kept once decoded. */
export const pcmFileOf = (context, recording, parts) =>
  path.join(folderOf(context, recording), `${parts}.pcm`);

export async function freshFileFor(context, recording, extension) {
  await fs.mkdir(folderOf(context, recording), { recursive: true, mode: 0o700 });
  return path.join(folderOf(context, recording), `${randomUUID()}.${extension}`);
}

export const storedParts = (context, { workspaceId, id }, fromNumber) =>
  readWorkspace(context, workspaceId, (scope) => partsOf(scope, id, fromNumber));

async function decode(context, recording, parts, pcmFile) {
  const [joined, unfinished] = [
    await freshFileFor(context, recording, 'in'),
    await freshFileFor(context, recording, 'out'),
  ];
  try {
    await fs.writeFile(joined, bytesOf(context, parts));
    // For ffmpeg, which under root runs as nobody. The folder keeps everyone else out.
    await fs.chmod(joined, 0o444);
    const name = recording.name || 'The recording';
    // A phone's own recording is never refused on the word of its clock.
    if (recording.source === 'import') await refuseOverlong(joined, name);
    await decodeAudio(joined, unfinished, { name });
    await fs.rename(unfinished, pcmFile);
  } finally {
    await Promise.all([joined, unfinished].map((file) => fs.rm(file, { force: true })));
    decodings.delete(pcmFile);
  }
}

/** A PCM file of these parts of the recording. */
export async function decodedWhole(context, recording, parts) {
  const pcmFile = pcmFileOf(context, recording, parts.length);
  if ((await namesIn(path.dirname(pcmFile))).includes(path.basename(pcmFile))) return pcmFile;
  if (!decodings.has(pcmFile)) decodings.set(pcmFile, decode(context, recording, parts, pcmFile));
  await decodings.get(pcmFile);
  return pcmFile;
}

/** A PCM file of the recording that reaches `toMs`, or else all that there is. */
export async function decodedUpTo(context, recording, toMs) {
  const folder = folderOf(context, recording);
  for (const name of await namesIn(folder)) {
    const file = path.join(folder, name);
    if (!name.endsWith('.pcm') || (await durationOf(file).catch(() => 0)) < toMs) continue;
    await fs.utimes(folder, new Date(), new Date());
    return file;
  }
  return decodedWhole(context, recording, await storedParts(context, recording));
}

export const forgetDecoded = (context, recording) =>
  fs.rm(folderOf(context, recording), { recursive: true, force: true });

export async function forgetUnusedDecoded(context) {
  for (const name of await namesIn(cacheOf(context))) {
    const folder = path.join(cacheOf(context), name);
    if (Date.now() - (await fs.stat(folder)).mtimeMs > UNUSED_MS)
      await fs.rm(folder, { recursive: true, force: true });
  }
}
