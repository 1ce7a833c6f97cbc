import { execFileSync } from 'node:child_process';

/** A small AAC stream of this length, which can be decoded as it arrives. */
export const tone = (seconds) =>
  execFileSync('ffmpeg', `-v error -f lavfi -i sine=r=8000:d=${seconds} -b:a 8k -f adts -`.split(' '), {
    maxBuffer: 2 ** 24,
  });

/** Writes a small file of this many minutes, in the format of its extension, by repeating one minute of Opus. */
export function writeLongTone(file, minutes, ...options) {
  const minute = `${file}.ogg`;
  const ffmpeg = (...args) => execFileSync('ffmpeg', ['-v', 'error', ...args.map(String)]);
  ffmpeg(...'-f lavfi -i sine=r=8000:d=60 -c:a libopus -b:a 6k -frame_duration 120'.split(' '), minute);
  ffmpeg('-stream_loop', minutes - 1, '-i', minute, '-c', 'copy', ...options, file);
}
