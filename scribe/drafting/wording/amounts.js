import { figuresIn } from '../language/figures.js';
import { endsAmount } from '../language/money.js';

const SHORT_FIGURE =
  /(?<![\p{L}\d.,:/$€£-]|\b(?:page|item|no\.|unit|block|phase|until|by|on|the|sampai|pukul) )\d{2,3}(?:\.\d+)?(?![\d%]|[.,]\d)|(?<![\p{L}\d.,:/$€£-])\d\.\d+(?![\d%])/giu;

/**
 * "13.1, then" is the 13.1 million of a moment ago. Gives the sentence with such figures in full, and the sentences
 * of the `talk` that they came from as `sources`.
 */
export function withFullAmounts(sentence, talk) {
  const sources = [];
  const text = sentence.text.replace(SHORT_FIGURE, (short, at, all) => {
    if (!endsAmount(all.slice(at + short.length))) return short;
    const isInFull = ({ value, isAmount }) =>
      isAmount && [1e3, 1e6].some((scale) => Math.abs(short * scale - value) < 1e-3);
    const source = talk.find((said) => figuresIn(said.text).some(isInFull));
    if (!source) return short;
    sources.push(source);
    return figuresIn(source.text).find(isInFull).written;
  });
  if (sources.length === 0) return { ...sentence, sources };
  const people = sentence.people.map((mention) => {
    const index = text.indexOf(sentence.text.slice(mention.index, mention.end), mention.index);
    return { ...mention, index, end: index + mention.end - mention.index };
  });
  return { ...sentence, text, people, sources };
}
