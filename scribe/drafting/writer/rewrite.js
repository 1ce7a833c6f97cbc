import { createHash } from 'node:crypto';
import { Checker } from './checker/Checker.js';
import { mergeWindows } from './merge.js';
import { parseReply, summaryQuestion, summaryReply, windowQuestion, windowReply } from './questions.js';
import { mergeSummary, summaryLines } from './summary.js';
import { finishedWindows, halves, linesOf, planWindows } from './windows.js';

const MOST_SPLITS = 3;
const FEWEST_LINES_TO_SPLIT = 4;

/**
 * Has the writer reword the reader's draft, and keeps only what the checker passes. It yields
 * `{ key, answer, progress }` after each question to the writer, and asks none whose key is in `answers`, so a
 * caller may stop at any point and resume later. It returns `{ draft, model }`; `draft` is null if nothing parsed.
 * For a meeting that is still `growing`, it only asks about the finished agenda items, and returns nothing.
 */
export async function* rewriting(
  { reader, writer },
  meeting,
  draft,
  { answers = new Map(), growing, signal } = {},
) {
  const lines = linesOf(meeting);
  const windows = planWindows(meeting, draft, lines);
  if (windows.length === 0 && !growing) return { draft, model: reader.name };
  const replies = [];
  let done = 0;

  async function* answerTo(question, shape, share) {
    const key = createHash('sha256')
      .update(JSON.stringify([writer.name, question]))
      .digest('hex');
    let answer = answers.get(key);
    const isNew = !answer;
    if (isNew) {
      const { text, isCutOff } = await writer.ask(question, { signal });
      answer = { isCutOff, reply: isCutOff ? null : parseReply(shape, text) };
    }
    const progress = (done + (answer.isCutOff ? 0 : share)) / (windows.length + 1);
    if (isNew) yield { key, answer, progress };
    return answer;
  }

  async function* write(window, splits) {
    const share = 2 ** -splits;
    const { isCutOff, reply } = yield* answerTo(windowQuestion(meeting, window), windowReply, share);
    if (isCutOff && splits < MOST_SPLITS && window.lines.length >= FEWEST_LINES_TO_SPLIT) {
      for (const half of halves(window)) yield* write(half, splits + 1);
      return;
    }
    done += share;
    if (reply) replies.push({ window, reply });
  }

  for (const window of growing ? finishedWindows(windows) : windows) yield* write(window, 0);
  if (growing) return;
  if (replies.length === 0) return { draft: null, model: writer.name };

  const checker = new Checker(meeting, lines, (texts) => reader.meaningsOf(texts, { signal }));
  const merged = await mergeWindows(checker, { meeting, draft, lines }, replies);
  if (!merged) return { draft, model: reader.name };
  const points = summaryLines(merged);
  const { reply } = yield* answerTo(summaryQuestion(meeting, points), summaryReply, 1);
  const summary = await mergeSummary(checker, { meeting, draft, points }, reply);
  return { draft: { ...merged, summary }, model: `${writer.name} with ${reader.name}` };
}

/** The whole of `rewriting` at once. Gives the draft with its `model`, or null if nothing parsed. */
export async function rewriteDraft(models, meeting, draft, { onProgress, signal } = {}) {
  const steps = rewriting(models, meeting, draft, { signal });
  for (;;) {
    const { done, value } = await steps.next();
    if (done) return value.draft && { ...value.draft, model: value.model };
    onProgress?.(value.progress);
  }
}
