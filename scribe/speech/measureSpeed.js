import { ModelClient } from './ModelClient.js';

/** Leaves room for passages that are heard twice, and for the rest of the server. */
const KEEPS_UP_FROM = 1.5;
/** Best first, with an estimate of the time that each takes for a window, relative to turbo. */
const SIZES = [
  { name: 'turbo', width: 1280, cost: 1 },
  { name: 'small', width: 768, cost: 0.75 },
  { name: 'base', width: 512, cost: 0.25 },
  { name: 'tiny', width: 384, cost: 0.15 },
];

/**
 * How many times faster than real time this machine transcribes with a model, whether that `keepsUp` with a
 * meeting, and the short name of the best model that would (`suggestedModel`, or null if none would).
 */
export async function measureSpeechSpeed(modelOptions) {
  const model = await ModelClient.open(modelOptions);
  try {
    const { timesRealTime, width } = await model.call('timeWindow');
    return {
      timesRealTime,
      keepsUp: timesRealTime >= KEEPS_UP_FROM,
      suggestedModel: suggestModel(timesRealTime, width),
    };
  } finally {
    await model.close();
  }
}

export function suggestModel(timesRealTime, width) {
  const measured = SIZES.findLast((size) => size.width >= width) ?? SIZES[0];
  return SIZES.find(({ cost }) => (timesRealTime * measured.cost) / cost >= KEEPS_UP_FROM)?.name ?? null;
}
