import { Arithmetic, matrix, openMultiplier } from '../drafting/tagger/Arithmetic.js';

const DROPOUT = 0.2;
const MASK_LENGTH = 1 << 20;

/** The gradient of a matrix, begun at nought. */
export const gradientOf = (x) => (x.gradient ??= new Float32Array(x.data.length));

function addTo(sum, part, at = 0, from = 0, length = part.length) {
  for (let i = 0; i < length; i++) sum[at + i] += part[from + i];
}

/** Arithmetic that remembers its steps, so that `retrace` can pass an error back through them. */
export class Learning extends Arithmetic {
  #steps = [];

  static async open(random) {
    return Object.assign(new Learning(await openMultiplier()), {
      random,
      transposingFirst: await openMultiplier({ transA: 1 }),
      transposingSecond: await openMultiplier({ transB: 1 }),
      mask: Float32Array.from({ length: MASK_LENGTH }, () => (random() < DROPOUT ? 0 : 1 / (1 - DROPOUT))),
    });
  }

  async retrace() {
    for (const { y, passBack } of this.#steps.splice(0).reverse()) await passBack(gradientOf(y));
  }

  #remember(y, passBack) {
    y.isLearned = true;
    this.#steps.push({ y, passBack });
    return y;
  }

  async linear(x, layer) {
    const y = await super.linear(x, layer);
    return this.#remember(y, async (gradient) => {
      const errors = matrix(y.rows, y.columns, gradient);
      layer.weight.gradient = (await this.transposingFirst(x, errors)).data;
      for (let at = 0; at < gradient.length; at += y.columns)
        addTo(gradientOf(layer.bias), gradient, 0, at, y.columns);
      if (x.isLearned) addTo(gradientOf(x), (await this.transposingSecond(errors, layer.weight)).data);
    });
  }

  rectified(x) {
    return this.#remember(super.rectified(x), (gradient) => {
      const passed = gradientOf(x);
      for (let i = 0; i < passed.length; i++) if (x.data[i] > 0) passed[i] += gradient[i];
    });
  }

  sum(a, b) {
    return this.#remember(super.sum(a, b), (gradient) =>
      [a, b].forEach((x) => addTo(gradientOf(x), gradient)),
    );
  }

  sideBySide(parts, offsets = parts.map(() => 0)) {
    return this.#remember(super.sideBySide(parts, offsets), (gradient) => {
      for (let row = 0, at = 0; at < gradient.length; row++) {
        parts.forEach((part, place) => {
          const source = row + offsets[place];
          if (source >= 0 && source < part.rows)
            addTo(gradientOf(part), gradient, source * part.columns, at, part.columns);
          at += part.columns;
        });
      }
    });
  }

  strongest(x, lengths) {
    const y = super.strongest(x, lengths);
    return this.#remember(y, (gradient) => {
      const passed = gradientOf(x);
      for (let i = 0; i < gradient.length; i++) if (y.sources[i] >= 0) passed[y.sources[i]] += gradient[i];
    });
  }

  lookedUp(table, lists) {
    const { columns } = table;
    return this.#remember(super.lookedUp(table, lists), (gradient) =>
      lists.forEach((list, place) => {
        for (const row of list) addTo(gradientOf(table), gradient, row * columns, place * columns, columns);
      }),
    );
  }

  thinned(x) {
    const y = matrix(x.rows, x.columns);
    const mask = this.mask.subarray(Math.floor(this.random() * (MASK_LENGTH - y.data.length)));
    for (let i = 0; i < y.data.length; i++) y.data[i] = x.data[i] * mask[i];
    return this.#remember(y, (gradient) => {
      const passed = gradientOf(x);
      for (let i = 0; i < passed.length; i++) passed[i] += gradient[i] * mask[i];
    });
  }
}
