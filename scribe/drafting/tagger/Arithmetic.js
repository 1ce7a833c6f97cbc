import { ort } from '../../models/runtime.js';
import { Graph } from '../../models/graph.js';

export const matrix = (rows, columns, data = new Float32Array(rows * columns)) => ({ rows, columns, data });

export const rowOf = ({ columns, data }, row) => data.subarray(row * columns, (row + 1) * columns);

/** A matrix whose rows are these arrays, end to end. */
export function stacked(arrays, columns) {
  const whole = matrix(arrays.reduce((sum, { length }) => sum + length, 0) / columns, columns);
  arrays.reduce((at, array) => (whole.data.set(array, at), at + array.length), 0);
  return whole;
}

/** Gives a function that multiplies two matrices in native code, which is some twenty times faster. */
export async function openMultiplier(transposing = {}) {
  const graph = new Graph();
  const inputs = ['a', 'b'].map((name) => graph.input(name, 'float32', [`${name}Rows`, `${name}Columns`]));
  graph.output('product', graph.op('Gemm', inputs, transposing));
  const session = await ort.InferenceSession.create(graph.encoded(), { intraOpNumThreads: 1 });
  const tensorOf = ({ rows, columns, data }) => new ort.Tensor(data, [rows, columns]);
  return async (a, b) => {
    const { product } = await session.run({ a: tensorOf(a), b: tensorOf(b) });
    return matrix(...product.dims, product.data);
  };
}

/** The steps that the tagger is made of. Training extends each with its gradient. */
export class Arithmetic {
  constructor(multiply) {
    this.multiply = multiply;
  }

  async linear(x, { weight, bias }) {
    const y = await this.multiply(x, weight);
    const { data, columns } = y;
    for (let at = 0; at < data.length; at += columns) {
      for (let i = 0; i < columns; i++) data[at + i] += bias.data[i];
    }
    return y;
  }

  rectified({ rows, columns, data }) {
    const y = matrix(rows, columns);
    for (let i = 0; i < data.length; i++) y.data[i] = (data[i] + Math.abs(data[i])) / 2;
    return y;
  }

  sum(a, b) {
    const y = matrix(a.rows, a.columns);
    for (let i = 0; i < y.data.length; i++) y.data[i] = a.data[i] + b.data[i];
    return y;
  }

  /** Puts matrices side by side. Each row takes, of each matrix, the row that is its `offsets` further on. */
  sideBySide(parts, offsets = parts.map(() => 0)) {
    const y = matrix(
      parts[0].rows,
      parts.reduce((sum, { columns }) => sum + columns, 0),
    );
    for (let row = 0, at = 0; row < y.rows; row++) {
      parts.forEach((part, place) => {
        if (row + offsets[place] >= 0) y.data.set(rowOf(part, row + offsets[place]), at);
        at += part.columns;
      });
    }
    return y;
  }

  /** Each column's greatest value, or 0, in each run of rows. `sources` says where in `x` it came from. */
  strongest({ columns, data }, lengths) {
    const y = matrix(lengths.length, columns);
    const sources = new Int32Array(y.data.length).fill(-1);
    for (let run = 0, from = 0; run < lengths.length; run++) {
      for (let row = 0; row < lengths[run]; row++) {
        for (let to = run * columns; to < (run + 1) * columns; to++, from++) {
          if (data[from] <= y.data[to]) continue;
          y.data[to] = data[from];
          sources[to] = from;
        }
      }
    }
    return { ...y, sources };
  }

  /** For each list of rows, the sum of those rows of the table. */
  lookedUp({ columns, data }, lists) {
    const y = matrix(lists.length, columns);
    lists.forEach((list, place) => {
      for (const row of list) {
        for (let i = 0; i < columns; i++) y.data[place * columns + i] += data[row * columns + i];
      }
    });
    return y;
  }

  /** Where training drops values at random. */
  thinned(x) {
    return x;
  }
}
