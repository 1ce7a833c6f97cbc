import { evidenceFacts } from '../judges/evidence.js';
import { chanceOf } from '../judges/forest.js';

/** From this chance up, a sentence is evidence for an outcome. */
export const LINKED = 0.4;

/** Which sentences are evidence for the same outcome as those that close one by `act`: `settles` or `action`. */
export class Links {
  #chances = new Map();

  constructor(sentences, judges, act) {
    Object.assign(this, { sentences, judges: judges[act], act });
  }

  /** The chance that a sentence belongs with these closes. */
  chance(closes, sentence) {
    return closes.includes(sentence) ? 1 : this.#mean(closes, sentence, 'cited');
  }

  /** The chance that a sentence holds the subject, amount or condition of what these closes settle. */
  stating(closes, sentence) {
    return this.#mean(closes, sentence, 'states');
  }

  /** The surer closes count for more. */
  #mean(closes, sentence, question) {
    const weigh = (worth) =>
      closes.reduce((sum, close) => sum + (close.closing[this.act] + 0.01) * worth(close), 0);
    return weigh((close) => this.#of(close).get(sentence)?.[question] ?? 0) / weigh(() => 1);
  }

  /** Whether a further close only says again, or finishes, what these began. */
  continues(closes, sentence) {
    const last = closes.at(-1);
    const mutual = (this.chance([last], sentence) + this.chance([sentence], last)) / 2;
    return last.item === sentence.item && mutual > 0.38;
  }

  #of(close) {
    if (!this.#chances.has(close)) {
      const around = evidenceFacts(this.sentences, close);
      this.#chances.set(
        close,
        new Map(
          around.map(({ sentence, facts }) => [
            sentence,
            { cited: chanceOf(this.judges.cited, facts), states: chanceOf(this.judges.states, facts) },
          ]),
        ),
      );
    }
    return this.#chances.get(close);
  }
}
