import { execFileSync } from 'node:child_process';

/** A small AAC stream of this length, which can be decoded as it arrives. */
export const tone = (seconds) =>
  execFileSync('ffmpeg', `-v error -f lavfi -i sine=r=8000:d=${seconds} -b:a 8k -f adts -`.split(' '), {
    maxBuffer: 2 ** 24,
  });
