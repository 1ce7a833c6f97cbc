import { rmSync } from 'node:fs';
import fs from 'node:fs/promises';
import os from 'node:os';
import path from 'node:path';
import { decodeAudio, openSpeech, vocabularyOf } from '#scribe';
import { modelOptions } from '../core/modelOptions.js';
import { refuseOverlong } from '../services/audioLength.js';
import { heldModel } from '../workers/heldModel.js';
import { forEachFile } from './failures.js';
import { untilStopped } from './lifetime.js';
import { readMeetingDetails } from './meetingFile.js';

/** Runs `work` with a function that turns an audio file into `{ durationMs, segments }`. */
export async function withTranscriber(settings, meeting, work) {
  const scratch = await fs.mkdtemp(path.join(os.tmpdir(), 'minutes-'));
  // Ctrl-C must not leave a copy of the meeting behind.
  process.once('exit', () => rmSync(scratch, { recursive: true, force: true }));
  untilStopped().then(() => process.exit(1));
  const pcmFile = path.join(scratch, 'audio.pcm');
  const hints = { language: settings.language, vocabulary: vocabularyOf(meeting) };
  const speech = heldModel(() => openSpeech(modelOptions(settings)));

  async function transcribeFile(file) {
    // Decoding comes first, so that a bad file is refused before any model is fetched.
    await refuseOverlong(file, file);
    const { durationMs } = await decodeAudio(file, pcmFile);
    const segments = [];
    await speech.use(async (model) => {
      for await (const window of model.transcribe(pcmFile, hints)) {
        segments.push(...window.segments);
        console.error(
          `Transcribing ${path.basename(file)}: ${Math.round((window.doneMs / durationMs) * 100)}%`,
        );
      }
    });
    return { durationMs, segments };
  }

  try {
    return await work(transcribeFile);
  } finally {
    await speech.close();
  }
}

export const printableTranscript = (file, { durationMs, segments }) => ({
  file,
  durationMs,
  segments: segments.map(({ startMs, endMs, text }) => ({ startMs, endMs, text })),
});

export async function transcribe(settings, files) {
  await withTranscriber(settings, await readMeetingDetails(settings.meeting), (transcribeFile) =>
    forEachFile(files, async (file) => printableTranscript(file, await transcribeFile(file))),
  );
}
