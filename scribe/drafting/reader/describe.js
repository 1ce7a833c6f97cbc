import { mentionsMoney } from '../language/money.js';
import { peopleFinder } from '../language/people.js';
import { topicWords } from '../language/words.js';
import { cuesIn } from '../tagger/cues.js';
import { roleOf } from './agendaRoles.js';

const without = (mentions, text) =>
  mentions.reduceRight((rest, { index, end }) => rest.slice(0, index) + rest.slice(end), text);

/** Adds to each sentence what can be seen in it before it is tagged: its meaning, the people named, its topics and cues. */
export async function describe(encoder, spoken, members, { signal } = {}) {
  const texts = spoken.map(({ text }) => text);
  const encoded = await encoder.encode(texts, { keep: (all) => all, signal });
  const findPeople = peopleFinder(members);
  return spoken.map((sentence, index) => {
    const people = findPeople(sentence.text);
    return {
      ...sentence,
      ...encoded[index],
      index,
      people,
      isAboutMoney: texts.slice(Math.max(0, index - 1), index + 1).some(mentionsMoney),
      topics: topicWords(without(people, sentence.text)),
      cues: cuesIn(sentence.text),
    };
  });
}

/** The agenda's items in order, and the members, each with the meaning of its title or designation. */
export async function describeAgenda(encoder, { agenda, members }, { signal } = {}) {
  const texts = [...agenda.map(({ title }) => title), ...members.map(({ designation }) => designation ?? '')];
  const meanings = await encoder.encode(texts, { signal });
  return {
    items: agenda
      .map(({ order, title }, index) => ({
        order,
        title,
        meaning: meanings[index],
        topics: topicWords(title),
        role: roleOf(title),
      }))
      .sort((a, b) => a.order - b.order),
    members: members.map(({ name }, index) => ({ name, meaning: meanings[agenda.length + index] })),
  };
}
