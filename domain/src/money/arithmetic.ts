/** `amount × numerator / denominator` for amounts of zero or more, exact and rounded half up. */
export const scaleRounded = (amount: number, numerator: number | bigint, denominator: number | bigint): number =>
  denominator ? Number((2n * BigInt(amount) * BigInt(numerator) + BigInt(denominator)) / (2n * BigInt(denominator))) : 0;

/** A value with three decimals, as a whole number of thousandths. */
export const toMilli = (value: number): number => Math.round(value * 1000);

export const fromMilli = (milli: number): number => milli / 1000;

export const WHOLE_MILLI_PCT = 100_000;

export const percentOf = (amount: number, pct: number): number => scaleRounded(amount, toMilli(pct), WHOLE_MILLI_PCT);

export const sumOf = <T>(entries: readonly T[], valueOf: (entry: T) => number): number =>
  entries.reduce((sum, entry) => sum + valueOf(entry), 0);

/**
 * Shares of a total in proportion to some weights, which add up to it exactly. All are zero or more, and with no weight nothing is shared.
 * What is left after rounding down goes to the largest remainders, and between equal ones to the first.
 */
export const shareOut = (total: number, weights: readonly (number | bigint)[]): number[] => {
  const whole = weights.reduce<bigint>((sum, weight) => sum + BigInt(weight), 0n);
  if (total === 0 || whole === 0n) return weights.map(() => 0);
  const shares = weights.map(weight => {
    const exact = BigInt(total) * BigInt(weight);
    return { amount: Number(exact / whole), remainder: exact % whole };
  });
  const left = total - sumOf(shares, share => share.amount);
  for (const share of [...shares].sort((a, b) => Number(b.remainder - a.remainder)).slice(0, left)) share.amount += 1;
  return shares.map(share => share.amount);
};

/** Shares that differ by one minor unit at most, the larger first. */
export const divideEqually = (totalMinor: number, ways: number): number[] =>
  Array.from({ length: ways }, (_, index) => Math.floor(totalMinor / ways) + (index < totalMinor % ways ? 1 : 0));
