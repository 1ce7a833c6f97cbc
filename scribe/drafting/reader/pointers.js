import { sharedCount } from '../language/words.js';

const ORDINALS = ['first|one|1|a|pertama|satu', 'second|two|2|b|kedua|dua', 'third|three|3|c|ketiga|tiga'];
const OPTION = '(?:option|pilihan|opsyen|cadangan)';
const CHOICES = ORDINALS.map((words) => {
  const [ordinal, , , , malay] = words.split('|');
  return {
    chosen: new RegExp(`\\b(?:the ${ordinal} (?:one|option)|yang ${malay}|${OPTION} (?:${words}))\\b`, 'i'),
    given: new RegExp(
      `^(?:\\w+,? )?(?:the |yang |${OPTION} )?(?:${words})(?: one| option)?(?:,| is\\b| ialah| pula)`,
      'i',
    ),
  };
});
const JUST_BEFORE = 6;

const numbersIn = ({ text }) => new Set(text.match(/\d[\d.]*\d/g));

/**
 * The sentence of the `earlier` talk that a short close points at: "22nd, then" at the "22 November" just said, and
 * "the second one" at "Two is a new boiler".
 */
export function pointedAt([close], earlier) {
  const recent = earlier.filter(({ index }) => close.index - index <= JUST_BEFORE);
  const asking = [...recent.filter(({ acts }) => acts.call > 0.4), close].filter(
    ({ topics }) => topics.size < 3,
  );
  const choice = CHOICES.find(({ chosen }) => asking.some(({ text }) => chosen.test(text)));
  if (choice) {
    const option = earlier.findLast(({ text, topics }) => topics.size > 1 && choice.given.test(text));
    const acts = { ...option?.acts, offers: 1, report: 0 };
    return option && { ...option, text: option.text.replace(choice.given, '').trim(), acts, people: [] };
  }
  if (close.topics.size >= 3) return undefined;
  return recent.findLast((sentence) => sharedCount(numbersIn(sentence), numbersIn(close)) > 0);
}
