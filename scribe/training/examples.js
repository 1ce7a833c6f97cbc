import { toSentences } from '../drafting/language/sentences.js';
import { wordCount } from '../drafting/language/words.js';

const JOIN_CHANCE = { inTurn: 0.3, acrossTurns: 0.08 };
const JOINED_WORDS = 26;
const SPLIT_CHANCE = 0.12;
const CLOSING = ['decision', 'resolution', 'action', 'acceptance', 'dropped', 'deferral'];

/** A meeting's lines as the reader would see them, one for each sentence. */
export const asWritten = (lines) =>
  lines.flatMap((line) => toSentences([line]).map(({ text }) => ({ ...line, text })));

/** The same lines as a recogniser might write them: no speakers, run together or cut in two, a word misheard. */
export function asHeard(lines, random) {
  const heard = [];
  for (const line of lines) {
    const last = heard.at(-1);
    const chance = last?.speaker === line.speaker ? JOIN_CHANCE.inTurn : JOIN_CHANCE.acrossTurns;
    if (last && random() < chance && wordCount(`${last.text} ${line.text}`) <= JOINED_WORDS)
      heard[heard.length - 1] = joined(last, line);
    else heard.push(...(random() < SPLIT_CHANCE ? cutInTwo(line) : [line]));
  }
  return heard.map((line) => ({ ...line, speaker: null, text: blurred(line.text, random) }));
}

function joined(first, second) {
  const acts = [...new Set([...first.acts, ...second.acts])];
  const lowered = second.text.replace(/^(?!I\b)\p{Lu}(?=\p{Ll}*\b(?!,))/u, (letter) => letter.toLowerCase());
  return {
    ...second,
    text: `${first.text.replace(/[.?!]$/, ',')} ${lowered}`,
    acts: acts.length > 1 ? acts.filter((act) => act !== 'chatter') : acts,
    isUndone: first.isUndone || second.isUndone,
    outcomes: [...new Set([...first.outcomes, ...second.outcomes])],
    agendaOrder: (first.acts.some((act) => CLOSING.includes(act)) ? first : second).agendaOrder,
  };
}

function cutInTwo(line) {
  const [, head, first, tail] = /^((?:\S+ ){3,}?\S+), (\p{Ll})(\S*(?: \S+){3,})$/u.exec(line.text) ?? [];
  return head ? [`${head}.`, first.toUpperCase() + tail].map((text) => ({ ...line, text })) : [line];
}

function blurred(text, random) {
  const misspelt = (word) => {
    const at = 1 + Math.floor(random() * (word.length - 1));
    return (
      word.slice(0, at) + ['', 'a', 'e', 'i', 'n', 't', 'h'][Math.floor(random() * 7)] + word.slice(at + 1)
    );
  };
  return text
    .replace(/,(?= )/g, (comma) => (random() < 0.25 ? '' : comma))
    .replace(/(?<=\p{Ll}) (?=(?:and|or|because|dan|atau) )/gu, (space) => (random() < 0.2 ? ', ' : space))
    .replace(/\?$/, (mark) => (random() < 0.2 ? '.' : mark))
    .replace(/\p{L}{4,}/gu, (word) => (random() < 0.04 ? misspelt(word) : word));
}
