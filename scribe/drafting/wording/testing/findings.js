import { mentionsMoney } from '../../language/money.js';
import { peopleFinder } from '../../language/people.js';
import { toSentences } from '../../language/sentences.js';
import { topicWords } from '../../language/words.js';
import { ACTS } from '../../tagger/acts.js';
import { cuesIn } from '../../tagger/cues.js';
import { meetingOf } from '../../testing/meetings.js';
import { Phrasing } from '../phrasing.js';

/** The reader's sentences for some talk, with no model. A line is a text, or `[act, text]` for one that surely does that. */
export function heard(lines, { language = 'en', item: title, ...details } = {}) {
  const marked = lines.map((line) => (Array.isArray(line) ? line : [null, line]));
  const meeting = meetingOf([], { ...details, language, segments: marked.map(([, text]) => ({ text })) });
  const item = title ? { order: 1, title, topics: topicWords(title), role: null } : null;
  const findPeople = peopleFinder(meeting.members);
  const sentences = marked.map(([act, said], index) => {
    const [{ text }] = toSentences([{ text: said }]);
    const acts = Object.fromEntries(ACTS.map((name) => [name, Number(name === act)]));
    const isAboutMoney = mentionsMoney(text);
    return {
      text,
      index,
      segments: [index],
      acts,
      item,
      people: findPeople(text),
      topics: topicWords(text),
      cues: cuesIn(text),
      isAboutMoney,
    };
  });
  return { sentences, item, phrasing: new Phrasing(meeting) };
}
