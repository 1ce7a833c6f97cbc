export const sum = (values) => values.reduce((total, value) => total + value, 0);

/** The greatest of the values, or -1 if there are none. */
export const most = (values) => (values.length > 0 ? values.reduce((a, b) => Math.max(a, b)) : -1);

/** The greatest chance in this talk of each of the acts named. */
export function strongestIn(talk, names) {
  const strongest = {};
  for (const name of names) strongest[name] = talk.reduce((top, { acts }) => Math.max(top, acts[name]), 0);
  return strongest;
}

/** Log-odds as the logarithms of chances that add up to one. */
export function asShares(odds) {
  const whole = Math.log(sum(odds.map(Math.exp)));
  return odds.map((each) => each - whole);
}
