/** Draws from a normal distribution, with a mean of 0 and a deviation of 1. */
export const bellCurve = (random: () => number) => () =>
  Math.sqrt(-2 * Math.log(1 - random())) * Math.cos(2 * Math.PI * random());
