import { CHAIR } from '../language/people.js';

const THANKED = /(?:thanks?(?: you)?|terima kasih|sorry|maaf),? $/i;

/** Whether a mention speaks to the person, as in "Aina, the figures" or "over to you, Aina". */
export const isCalled = (text, { index, end }) =>
  /(?:^|[,.] |^(?:so|okay|ok|and|now|baik|jadi|silakan|dipersilakan) |over to )$/i.test(
    text.slice(0, index),
  ) && /^(?:[,.?!]|$| (?:dulu|first|pula|please|you)\b)/.test(text.slice(end));

/** The member to whom a sentence hands the floor. Whoever is addressed at the end of a statement is only its hearer. */
export function calledOn({ text, people, acts }) {
  if (people.length > 1 && acts.action < 0.3) return undefined;
  const invites = (person) =>
    person.index < 12 || Math.max(acts.topic, acts.action) > 0.3 || text.endsWith('?');
  return people.findLast(
    (person) =>
      (isCalled(text, person) || (person.index === 0 && acts.action > 0.6)) &&
      invites(person) &&
      !THANKED.test(text.slice(0, person.index)),
  )?.name;
}

/**
 * Sets each sentence's `votes` for who its speaker is, and its `member` where they are clear: those who answer to a name, or are
 * answered by it, are likely to bear it, and nobody speaks of themselves by name.
 */
export function nameSpeakers(sentences, members) {
  const votes = new Map();
  const vote = (speaker, name, weight) => {
    if (!speaker || !name) return;
    if (!votes.has(speaker)) votes.set(speaker, new Map());
    votes.get(speaker).set(name, (votes.get(speaker).get(name) ?? 0) + weight);
  };
  const chairs = members.filter(({ designation }) => CHAIR.test(designation ?? ''));
  const turns = turnsOf(sentences);
  turns.forEach((turn, place) => {
    const [{ speaker }] = turn;
    vote(turns[place + 1]?.[0].speaker, turn.slice(-2).map(calledOn).findLast(Boolean), 1);
    for (const sentence of turn) {
      if (chairs.length === 1 && sentence.acts.topic > 0.6) vote(speaker, chairs[0].name, 0.4);
      for (const person of sentence.people) {
        vote(speaker, person.name, -1.5);
        const isReply =
          sentence === turn[0] && isCalled(sentence.text, person) && calledOn(sentence) !== person.name;
        if (isReply) vote(turns[place - 1]?.[0].speaker, person.name, 0.9);
      }
    }
  });

  const names = new Map(members.map(({ name }) => [name, name]));
  const taken = new Set(sentences.map(({ speaker }) => speaker));
  const ranked = [...votes].flatMap(([speaker, tally]) =>
    [...tally].map(([name, weight]) => ({ speaker, name, weight })),
  );
  for (const { speaker, name, weight } of ranked.sort((a, b) => b.weight - a.weight)) {
    if (weight < 1 || names.has(speaker) || taken.has(name)) continue;
    const isRival = (other) =>
      (other.speaker === speaker) !== (other.name === name) &&
      other.weight > weight - 0.5 &&
      !names.has(other.speaker) &&
      !taken.has(other.name);
    if (ranked.some(isRival)) continue;
    names.set(speaker, name);
    taken.add(name);
  }
  for (const sentence of sentences)
    Object.assign(sentence, {
      member: names.get(sentence.speaker),
      votes: votes.get(sentence.speaker) ?? new Map(),
    });
}

function turnsOf(sentences) {
  const turns = [];
  for (const sentence of sentences) {
    if (turns.at(-1)?.[0].speaker === sentence.speaker) turns.at(-1).push(sentence);
    else turns.push([sentence]);
  }
  return turns;
}
