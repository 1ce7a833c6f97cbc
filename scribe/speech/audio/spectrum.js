import FFT from 'fft.js';
import { dot } from '../../models/vectors.js';
import { FRAME_SAMPLES } from './frames.js';
import { SAMPLE_RATE } from './pcm.js';

const SIZE = 1024;
const FIRST_BIN = Math.round((150 * SIZE) / SAMPLE_RATE);
const BANDS = 16;
const BAND_BINS = 15;
const BINS = BANDS * BAND_BINS;
const PEAK_REACH = 4;
const SILENCE_DB = -96;
const FULL_SCALE = (32768 * SIZE) ** 2 / 8;
/** The gaps between a voice's harmonics, from 80 to 420 Hz, and the bins in which they are clearest. */
const HARMONICS = { narrowest: 5, widest: 27, bins: 80 };
const NOTE_LAG = 6;

const fft = new FFT(SIZE);
const HANN = Float32Array.from({ length: SIZE }, (_, i) => 0.5 - 0.5 * Math.cos((2 * Math.PI * i) / SIZE));

const decibels = (power) => Math.max(SILENCE_DB, 10 * Math.log10(power / FULL_SCALE));

/**
 * Measures each frame between 150 Hz and 4 kHz: its loudness in dB, whole (`levels`) and in `bands`, how evenly its
 * spectral peaks are spaced (`pitched`), and how well they line up with those 120 ms earlier or later (`held`).
 * Noise has no harmonics, a voice glides, and a note stays where it is.
 */
export function measureFrames(samples) {
  const count = samples.length / FRAME_SAMPLES;
  const [levels, pitched, held, ...bands] = Array.from({ length: 3 + BANDS }, () => new Float32Array(count));
  const recentPeaks = Array.from({ length: NOTE_LAG + 1 }, () => new Float32Array(BINS));
  const powers = new Float64Array(FIRST_BIN + BINS + PEAK_REACH);
  const [windowed, spectrum] = [new Float64Array(SIZE), new Float64Array(2 * SIZE)];

  for (let frame = 0; frame < count; frame++) {
    const start = Math.max(0, Math.min((frame + 0.5) * FRAME_SAMPLES - SIZE / 2, samples.length - SIZE));
    for (let i = 0; i < Math.min(SIZE, samples.length); i++) windowed[i] = samples[start + i] * HANN[i];
    fft.realTransform(spectrum, windowed);
    for (let bin = 0; bin < powers.length; bin++)
      powers[bin] = spectrum[2 * bin] ** 2 + spectrum[2 * bin + 1] ** 2;

    levels[frame] = decibels(sum(powers, FIRST_BIN, BINS));
    for (let band = 0; band < BANDS; band++) {
      bands[band][frame] = decibels(sum(powers, FIRST_BIN + band * BAND_BINS, BAND_BINS));
    }
    recentPeaks.unshift(findPeaks(powers, recentPeaks.pop()));
    pitched[frame] = evenness(recentPeaks[0]);
    held[frame] = dot(recentPeaks[0], recentPeaks[NOTE_LAG]);
    if (frame >= NOTE_LAG) held[frame - NOTE_LAG] = Math.max(held[frame - NOTE_LAG], held[frame]);
  }
  return { levels, bands, pitched, held };
}

/** Fills `peaks` with how far each frequency stands above its neighbours, as a unit vector. Overwrites `powers`. */
function findPeaks(powers, peaks) {
  const span = 2 * PEAK_REACH + 1;
  for (let bin = 0; bin < powers.length; bin++) powers[bin] = Math.sqrt(Math.sqrt(powers[bin]));
  for (let i = 0; i < BINS; i++)
    peaks[i] = powers[FIRST_BIN + i] - sum(powers, FIRST_BIN + i - PEAK_REACH, span) / span;
  const length = Math.sqrt(dot(peaks, peaks)) || 1;
  for (let i = 0; i < BINS; i++) peaks[i] /= length;
  return peaks;
}

function evenness(peaks) {
  const shifted = (gap) => {
    let total = 0;
    for (let i = 0; i < HARMONICS.bins; i++) total += peaks[i] * peaks[i + gap];
    return total;
  };
  let best = 0;
  for (let gap = HARMONICS.narrowest; gap <= HARMONICS.widest; gap++) best = Math.max(best, shifted(gap));
  return best / (shifted(0) || 1);
}

function sum(values, from, count) {
  let total = 0;
  for (let i = from; i < from + count; i++) total += values[i];
  return total;
}
