const HAS_SOUND = /[\p{L}\p{N}]/u;
const FOCUS_REACH = 20;
const TOKEN_REACH = 30;

/**
 * Groups decoded steps into words, given each encoder frame's `position` in the window. A word has its `text`, its
 * spoken `steps`, the positions `first` and `last` at which they were heard, and as `focus` the share of the
 * decoder's attention that lay there.
 */
export function wordsOf(steps, tokens, positions) {
  const frames = align(steps, positions.length);
  const groups = [];
  steps.forEach((step, index) => {
    const piece = tokens.decode([step.token]);
    const frame = frames[index];
    const near = step.alignment.subarray(
      Math.max(0, frame - FOCUS_REACH),
      Math.min(positions.length, frame + FOCUS_REACH),
    );
    const focus = near.reduce((sum, share) => sum + share, 0);
    if (groups.length === 0 || piece.startsWith(' ')) groups.push([]);
    groups.at(-1).push({ ...step, isSpoken: HAS_SOUND.test(piece), position: positions[frame], focus });
  });
  return groups
    .map((group) => {
      const spoken = group.some((step) => step.isSpoken) ? group.filter((step) => step.isSpoken) : group;
      // A token can stray to the far side of speech that was skipped; the clearest one says where the word is.
      const clearest = spoken.reduce((best, step) => (step.focus > best.focus ? step : best));
      const heard = spoken.filter(
        (step) => Math.abs(step.position - clearest.position) <= TOKEN_REACH * spoken.length,
      );
      return {
        text: tokens.decode(group.map((step) => step.token)).trim(),
        steps: spoken,
        opensPhrase: group[0].opensPhrase,
        first: heard[0].position,
        last: heard.at(-1).position,
        focus: clearest.focus,
      };
    })
    .filter((word) => word.text);
}

/** The frame of each step: the path that never goes back and gathers most of the decoder's attention. */
function align(steps, frameCount) {
  // A few frames draw attention whatever is being written, and say nothing about time.
  const totals = new Float32Array(frameCount).fill(0.05);
  for (const { alignment } of steps)
    for (let frame = 0; frame < frameCount; frame++) totals[frame] += alignment[frame];

  const scores = new Float32Array(frameCount);
  const cameFrom = steps.map(({ alignment }) => {
    const previous = new Uint16Array(frameCount);
    let [bestScore, bestFrame] = [-1, 0];
    for (let frame = 0; frame < frameCount; frame++) {
      if (scores[frame] > bestScore) [bestScore, bestFrame] = [scores[frame], frame];
      previous[frame] = bestFrame;
      scores[frame] = bestScore + alignment[frame] / Math.sqrt(totals[frame]);
    }
    return previous;
  });

  const frames = [];
  let frame = scores.indexOf(Math.max(...scores));
  for (let step = steps.length - 1; step >= 0; step--) {
    frames[step] = frame;
    frame = cameFrom[step][frame];
  }
  return frames;
}
