import { ort } from '../../models/runtime.js';
import { HEAD_WIDTH } from './layers.js';

const HIDDEN = -1e9;
const ROOM_STEP = 32;
/** To multiply several tokens at once, the memory is first repacked, and that only pays for many. */
const FEWEST_TO_BUNDLE = 8;

const ownersOf = ([readings]) => readings.flatMap((tokens, reading) => tokens.map(() => reading));
const placesOf = (owner, owners, first) =>
  [...owners.keys()].filter((at) => owners[at] === owner).map((at) => first + at);

/**
 * The decoder's memory of several windows that advance together. A step is bound by reading the weights,
 * so it costs little more for four windows than for one. A window may have several readings, which share what it
 * heard but do not see each other's tokens.
 */
export class DecoderBatch {
  #decoder;
  #heads;
  #frames;
  #windows;
  #frameMask;
  #heard;
  #past = new Map();
  /** The reading that each remembered token belongs to. */
  #owners = [];
  #room = 0;

  static async open({ listener, decoder, config }, encodings) {
    const frames = Math.max(...encodings.map(({ positions }) => positions.length));
    const states = new Float32Array(encodings.length * frames * config.d_model);
    encodings.forEach((encoding, row) => states.set(encoding.states, row * frames * config.d_model));
    const heard = await listener.run({
      states: new ort.Tensor(states, [encodings.length, frames, config.d_model]),
    });

    const batch = new DecoderBatch();
    batch.#decoder = decoder;
    batch.#heads = config.decoder_attention_heads;
    batch.#frames = frames;
    batch.#windows = encodings.length;
    batch.#frameMask = new Float32Array(encodings.length * frames).fill(HIDDEN);
    encodings.forEach(({ positions }, row) =>
      batch.#frameMask.fill(0, row * frames, row * frames + positions.length),
    );
    batch.#heard = new Map(Object.entries(heard).map(([name, tensor]) => [name, tensor.data]));
    for (const name of decoder.inputNames)
      if (name.startsWith('past')) batch.#past.set(name, new Float32Array(0));
    batch.#makeRoom(1);
    return batch;
  }

  /**
   * Reads `tokens[window][reading]`, equally many in each window. Gives in the same order what comes next, and
   * where the decoder listened.
   */
  async step(tokens) {
    const outputs = await this.#run(tokens);
    this.#remember(outputs, ownersOf(tokens));
    return rowsOf(outputs, this.#windows);
  }

  /** What would follow `token` in each window, without reading it. */
  async peek(token) {
    const outputs = await this.#run(Array.from({ length: this.#windows }, () => [[token]]));
    return rowsOf(outputs, this.#windows).flat();
  }

  /** Forgets a finished window. The last one takes its row. */
  drop(row) {
    const last = --this.#windows;
    const without = (data) => {
      const size = data.length / (last + 1);
      return data.copyWithin(row * size, last * size).subarray(0, last * size);
    };
    for (const memory of [this.#heard, this.#past])
      for (const [name, data] of memory) memory.set(name, without(data));
    this.#frameMask = without(this.#frameMask);
  }

  #run(tokens) {
    const owners = ownersOf(tokens);
    const count = owners.length;
    const columns = this.#room + count;
    const tokenMask = new Float32Array(count * columns).fill(HIDDEN);
    const positions = Int32Array.from(owners, (owner, token) => {
      const seen = [
        ...placesOf(owner, this.#owners, 0),
        ...placesOf(owner, owners.slice(0, token + 1), this.#room),
      ];
      for (const column of seen) tokenMask[token * columns + column] = 0;
      return seen.length - 1;
    });
    const wanted = tokens.flatMap((readings, row) =>
      readings.map((_, owner) => row * count + owners.lastIndexOf(owner)),
    );
    const bundles = count < FEWEST_TO_BUNDLE ? count : 1;
    const feeds = {
      bundled: new ort.Tensor(BigInt64Array.from([0, 0, bundles, count / bundles, -1], BigInt)),
      tokens: new ort.Tensor(Int32Array.from(tokens.flat(2)), [this.#windows, count]),
      positions: new ort.Tensor(positions),
      wanted: new ort.Tensor(Int32Array.from(wanted)),
      tokenMask: new ort.Tensor(tokenMask, [count, columns]),
      frameMask: new ort.Tensor(this.#frameMask, [this.#windows, 1, 1, this.#frames]),
    };
    for (const [name, data] of [...this.#heard, ...this.#past]) {
      const length = this.#past.has(name) ? this.#room : this.#frames;
      feeds[name] = new ort.Tensor(data, [this.#windows, this.#heads, 1, length, HEAD_WIDTH]);
    }
    return this.#decoder.run(feeds);
  }

  #remember(outputs, owners) {
    const { length } = this.#owners;
    this.#makeRoom(length + owners.length);
    for (const [name, data] of this.#past) {
      this.#copyHeads(outputs[name.replace('past', 'new')].data, owners.length, data, length);
    }
    this.#owners.push(...owners);
  }

  #makeRoom(length) {
    if (length <= this.#room) return;
    const oldRoom = this.#room;
    this.#room = Math.ceil(length / ROOM_STEP) * ROOM_STEP;
    for (const [name, data] of this.#past) {
      const larger = new Float32Array(this.#windows * this.#heads * this.#room * HEAD_WIDTH);
      this.#copyHeads(data, oldRoom, larger, 0);
      this.#past.set(name, larger);
    }
  }

  #copyHeads(from, length, to, position) {
    const size = length * HEAD_WIDTH;
    for (let head = 0; head < this.#windows * this.#heads; head++) {
      to.set(from.subarray(head * size, (head + 1) * size), (head * this.#room + position) * HEAD_WIDTH);
    }
  }
}

function rowsOf({ logProbabilities, alignment }, windows) {
  const readings = alignment.dims[0] / windows;
  const rowOf = ({ data, dims }, row) => data.subarray(row * dims[1], (row + 1) * dims[1]);
  return Array.from({ length: windows }, (_, window) =>
    Array.from({ length: readings }, (_, reading) => ({
      logProbabilities: rowOf(logProbabilities, window * readings + reading),
      alignment: rowOf(alignment, window * readings + reading),
    })),
  );
}
