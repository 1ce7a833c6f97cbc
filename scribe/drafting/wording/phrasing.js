import { withCurrency } from '../language/money.js';
import { languageOf, straysFrom } from '../language/words.js';
import { bodyOf } from './bodies.js';
import { clausesOf, isPersonal } from './clauses.js';
import * as english from './english/index.js';
import { isFitToMinute, stumbles } from './fitness.js';
import { FORMULAS } from './formulas.js';
import { GLOSSES, inOneLanguage, languageIn, withoutNames } from './glossary.js';
import * as malay from './malay/index.js';
import { uncapitaliser } from './names.js';
import { capitalised, plain } from './plain.js';
import { proposalIn } from './proposal.js';
import { reportOf } from './report.js';
import { taskIn } from './task.js';

const ALSO_MALAY = /\blot\b/g;
const GRAMMARS = { en: english, ms: malay };

/** Turns one meeting's sentences into the phrases of its minutes. */
export class Phrasing {
  #language;
  #uncapitalised;
  #body;
  #isInRinggit;

  constructor({ language, title, members, segments }) {
    const talk = segments.map(({ text }) => text).join(' ');
    this.#language = language;
    this.#body = bodyOf(title, talk);
    this.#uncapitalised = uncapitaliser(talk, members);
    this.#isInRinggit =
      !/[$€£]|\b(?:\d+|hundred|thousand|million|teen|ty) (?:US |Singapore )?(?:dollar|euro|pound|rupiah)/i.test(
        talk,
      ) &&
      ((languageOf(talk) ?? language) === 'ms' ||
        /ringgit|\bRM ?\d|berhad|\bbhd\b|\blah\b/i.test(`${title} ${talk}`));
    this.formulas = FORMULAS[language];
  }

  /** The words of a sentence, tidied but not reworded. */
  #words(sentence) {
    const words = plain(sentence);
    return this.#isInRinggit ? withCurrency(words, sentence.isAboutMoney) : words;
  }

  /** Words in the standard form of one language, the minutes' own if they can safely be put into it. */
  #written(spoken) {
    const words = this.#uncapitalised(spoken);
    const { language, text: glossed } = inOneLanguage(words, this.#language);
    const grammar = GRAMMARS[language];
    const text = glossed.split(', ').map(grammar.standard).join(', ');
    const impersonal = (clause) => grammar.impersonal(clause, this.#body?.[language]);
    return { text, grammar, impersonal, isForeign: language !== this.#language };
  }

  /** Whether any of these words of the draft are not in the minutes' language. */
  strays(text) {
    const quotes = [...text.matchAll(/“(.*?)”/g)].map(([, quote]) => quote);
    return (
      straysFrom(this.#language, withoutNames(text).replace(ALSO_MALAY, '')) ||
      quotes.some((quote) => languageIn(quote, this.#language) !== this.#language)
    );
  }

  /** A few everyday words, such as a month, in the minutes' language. */
  glossed(words) {
    return GLOSSES[this.#language](words);
  }

  /** A sentence in its speaker's words, without its idle clauses. */
  quoted(sentence) {
    const words = this.#words(sentence);
    const said = clausesOf(words).join(', ') || words || sentence.text;
    return `“${capitalised(said).replace(/[.?!]$/, '')}${sentence.text.endsWith('?') ? '?' : '.'}”`;
  }

  /** What a sentence puts forward, as `proposalIn` gives it, or as a 'quote' where it cannot be reworded. */
  proposal(sentence) {
    const { text, grammar, impersonal, isForeign } = this.#written(this.#words(sentence));
    const proposal = proposalIn(text, grammar);
    if (!proposal) return null;
    const worded = proposal.text && impersonal(proposal.text);
    if (
      isForeign ||
      proposal.form === 'quote' ||
      isPersonal(proposal.text) ||
      grammar.WE.test(worded) ||
      (!proposal.isMotion && (grammar.isGarbled(proposal.text) || stumbles(proposal.text)))
    )
      return { form: 'quote', text: this.quoted(sentence), isForeign, isMotion: proposal.isMotion };
    return { ...proposal, text: worded, leansBack: grammar.leansBack(proposal.text) };
  }

  /** A statement in reported speech with no "we" in it, or null. It `isOwn` if it needs a speaker to be "they". */
  #told(statement, { grammar, impersonal, isForeign }) {
    const text = impersonal(grammar.reported(this.#body ? statement : grammar.withoutSpeaker(statement)));
    if (isForeign || !grammar.WE.test(text)) return { text };
    const own = grammar.asOwnAccount(statement);
    return own && { text: grammar.reported(own), isOwn: true };
  }

  #reported(sentence, isFit) {
    if (sentence.text.endsWith('?')) return null;
    const written = this.#written(this.#words(sentence));
    const { text, grammar, isForeign } = written;
    const report = reportOf(text, grammar, (statement) => {
      const told = this.#told(statement, written);
      return told && grammar.isSentence(statement) && isFit(told, grammar.readsThrough(statement))
        ? told
        : null;
    });
    return report && { ...report, isForeign };
  }

  /** A sentence in reported speech, as `reportOf` gives it. One in the other language `isForeign`, and is for quoting. */
  report(sentence) {
    return this.#reported(sentence, ({ isOwn }) => !isOwn);
  }

  /** As much of a sentence's report as is fit to stand as a point of the discussion. */
  point(sentence) {
    return this.#reported(sentence, ({ text }, readsThrough) => readsThrough && isFitToMinute(text));
  }

  /** Whether a sentence's own words state something from the start, and do not point back to what was said before. */
  standsAlone(sentence) {
    const { text, grammar } = this.#written(this.#words(sentence));
    return (
      !grammar.leansBack(text) && clausesOf(text).some((clause) => grammar.shapeOf(clause) === 'statement')
    );
  }

  /** The ties that a speaker declares, in the third person: "their brother owned the firm". Null if none can be reported. */
  ties(sentence) {
    const { text, grammar, impersonal, isForeign } = this.#written(this.#words(sentence));
    const ties = clausesOf(text).filter((clause) => grammar.OWNING.test(clause));
    const told = ties.map((clause) => grammar.inThirdPerson(clause.replace(grammar.JOINING, ''))).join(', ');
    const isSentence =
      ties.length > 0 &&
      ties.every((clause) => grammar.statesTie(clause)) &&
      !/^(?:it|that|this|itu|ini) /.test(told);
    return isSentence && !isForeign && !isPersonal(told) ? impersonal(told) : null;
  }

  /** A sentence's part in a task, as `taskIn` gives it. The owner is named beside it, so the grammar sees only a mark. */
  task(sentence, { owner, mayBeImplied }) {
    const mention = sentence.people.find(({ name }) => name && name === owner);
    const name = mention ? sentence.text.slice(mention.index, mention.end) : '';
    const words = this.#words(sentence).replaceAll('§', '');
    const { text, grammar, impersonal, isForeign } = this.#written(name ? words.replace(name, '§') : words);
    const { work, thing, about } = taskIn(text, grammar, mayBeImplied);
    const named = (clause) => clause?.replace('§', () => name) ?? null;
    return {
      work: work && named(impersonal(work)),
      thing: thing && !thing.includes('§') ? impersonal(thing) : null,
      about: named(about),
      isForeign,
      grammar,
    };
  }

  /** A clause behind the formula that suits its form. */
  introduced(formula, { form, text }) {
    const forms = this.formulas[formula];
    return form === 'whole' ? text : `${forms[form]}${form === 'proviso' ? ',' : ''} ${text}`;
  }

  /** An agenda title as it reads within a sentence. */
  titled(title) {
    return this.#uncapitalised(title.trim().replace(/^\d+(?:\.\d+)*[.)] |[.:]$/g, ''), { isTitle: true });
  }

  /** An agenda title as the object of a sentence, with its article. */
  subject(title) {
    const phrase = this.titled(title);
    return this.#language === 'en' && languageIn(title, 'en') === 'en' ? english.withArticle(phrase) : phrase;
  }
}
