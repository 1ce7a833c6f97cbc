import { dot } from '../../../models/vectors.js';
import { MONTH } from '../../language/calendar.js';
import { peopleFinder } from '../../language/people.js';
import { languageOf, wordCount, wordsOf } from '../../language/words.js';
import { SENTENCE_LENGTH } from '../questions.js';
import { faultOfClauses } from './alignment.js';
import { impliedBy, kindOf, particularsOf, startingFiguresIn } from './particulars.js';
import { namesIn, subjectWords } from './vocabulary.js';

const FEWEST_WORDS = 3;
const A_MONTH = new RegExp(`^${MONTH}$`, 'i');
const SPEECH =
  /\b(?:I|[Ww]e|[Yy]our?|[Oo]ur|[Mm]y|[Ll]et's|[Ss]aya|[Kk]ita|[Kk]ami|[Aa]wak|[Oo]kay|lah)\b|\?/;
const NOT_PROSE = /[\p{C}<>{}[\]\\*#_|`]|:\/\/|www\.|(?![0-9])\p{N}/u;

/** Checks sentences against the lines that they cite. Each check gives the name of the first fault, or null. */
export class Checker {
  #meeting;
  #findPeople;
  #commonWords;
  #memberWords;
  #encode;
  #meanings = new Map();

  constructor(meeting, lines, encode) {
    this.#meeting = meeting;
    this.#encode = encode;
    this.#findPeople = peopleFinder(meeting.members);
    this.#commonWords = new Set(
      lines.flatMap(({ text }) => text.match(/(?<![\p{L}'])\p{Ll}[\p{L}']*/gu) ?? []),
    );
    const named = meeting.members.flatMap(({ name }) => wordsOf(name));
    this.#memberWords = new Set(named.filter((word) => subjectWords(word).size > 0));
  }

  /** A text's particulars, with the members that it names. */
  particularsOf(text) {
    // "Mei" alone is the month, and in "Lim Mei Ling" it is not.
    const people = this.#findPeople(text).filter(({ index, end }) => !A_MONTH.test(text.slice(index, end)));
    const rest = people.reduceRight(
      (left, { index, end }) => `${left.slice(0, index)}…${left.slice(end)}`,
      text,
    );
    const members = people.filter(({ name }) => name).map(({ name }) => `member:${name}`);
    return new Set([...particularsOf(rest), ...members]);
  }

  namesIn(text) {
    return namesIn(text, this.#commonWords);
  }

  /** Gives a function for how close in meaning any two of these texts are, up to 1. */
  async closenessAmong(texts) {
    const unknown = [...new Set(texts)].filter((text) => !this.#meanings.has(text));
    const vectors = unknown.length > 0 ? await this.#encode(unknown) : [];
    unknown.forEach((text, index) => this.#meanings.set(text, vectors[index]));
    return (a, b) => dot(this.#meanings.get(a), this.#meanings.get(b));
  }

  /**
   * `sources` are the lines cited, `{ text, speaker }`, with a `verdict` (or null) where the reader has ruled on them.
   * `heading` may lend its words, `granted` are particulars known
   * from elsewhere, and `retracted` ones that were taken back. An `isSettled` sentence may rest on a proposal.
   */
  async faultOf(text, { sources, heading = '', granted = [], retracted = [], isSettled = false }) {
    if (sources.length === 0) return 'uncited';
    const context = `${this.#meeting.title ?? ''}. ${heading}`;
    return (
      this.#faultOfForm(text) ??
      this.#faultOfParticulars(text, { sources, context, granted, retracted }) ??
      this.#faultOfNames(text, sources, context, granted) ??
      (await this.#faultOfClauses(text, { sources, context, isSettled }))
    );
  }

  #faultOfForm(text) {
    // A reply held to the schema's length ends in mid-sentence.
    if (wordCount(text) < FEWEST_WORDS || text.length >= SENTENCE_LENGTH - 1) return 'not_a_sentence';
    if (NOT_PROSE.test(text) || /\b(\w+ \w+ \w+ ).*\b\1.*\b\1/.test(text)) return 'not_a_sentence';
    if (SPEECH.test(text)) return 'not_reported_speech';
    return (languageOf(text) ?? this.#meeting.language) === this.#meeting.language ? null : 'other_language';
  }

  #groundsIn({ text, speaker }) {
    const speakers = [...this.particularsOf(speaker ?? '')].filter((said) => kindOf(said) === 'member');
    return [...this.particularsOf(text), ...impliedBy(text, this.#meeting), ...speakers];
  }

  #faultOfParticulars(text, { sources, context, granted, retracted }) {
    const said = sources.map((source) => source.text).join(' ');
    const grounds = new Set([
      ...sources.flatMap((source) => this.#groundsIn(source)),
      ...impliedBy(said, this.#meeting),
      ...granted,
    ]);
    // A figure in a title may be repeated with its neighbour ("Budget 2028"), but is no ground for an amount.
    const titled = context.match(/\S+ \S*\d\S*/g) ?? [];
    const own = titled.reduce((rest, words) => rest.replaceAll(words.replace(/\W+$/, ''), ''), text);
    const unfounded = [...this.particularsOf(own)].find(
      (stated) => !grounds.has(stated) || retracted.includes(stated),
    );
    if (unfounded) return kindOf(unfounded);
    const startedAt = startingFiguresIn(said);
    const isBackwards =
      startedAt.length > 0 && startingFiguresIn(text).some((from) => !startedAt.includes(from));
    return isBackwards ? 'figure' : null;
  }

  #faultOfNames(text, sources, context, granted) {
    const members = [...sources.flatMap((source) => this.#groundsIn(source)), ...granted]
      .filter((said) => kindOf(said) === 'member')
      .map((said) => said.slice('member:'.length));
    const offices = this.#meeting.members
      .filter(({ name }) => members.includes(name))
      .map(({ designation }) => designation);
    const known = [context, ...members, ...offices, ...sources.map((source) => source.text)].join(' ');
    const knownWords = new Set(wordsOf(known.replace(/'s\b/g, '')));
    const inLowerCase = wordsOf(text).filter(
      (word) => this.#memberWords.has(word) && !this.#commonWords.has(word),
    );
    return [...this.namesIn(text), ...inLowerCase].every((name) => knownWords.has(name)) ? null : 'name';
  }

  #faultOfClauses(text, { sources, context, isSettled }) {
    const people = this.#findPeople(text).map(({ index, end }) => text.slice(index, end));
    return faultOfClauses(text, {
      sources,
      context,
      isSettled,
      language: this.#meeting.language,
      nameWords: subjectWords(people.join(' ')),
      groundsIn: (line) => this.#groundsIn(line),
      closenessAmong: (texts) => this.closenessAmong(texts),
    });
  }
}
