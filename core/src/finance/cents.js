// Money is added and rounded as whole cents, where floating point is exact.

/** Drops the binary noise of a product, so that a true half or whole is met exactly. */
export const denoised = (value) => Number(value.toPrecision(15));

/** A half rounds away from zero, as in spreadsheets. Never gives -0. */
export const rounded = (value) =>
  value < 0 ? 0 - Math.round(-value) : Math.round(value) + 0;

export const toCents = (amount) => rounded(denoised(amount * 100));

export const fromCents = (cents) => cents / 100;

/** Rounds a product down, without losing a whole to its binary noise. */
export const roundedDown = (value) => Math.floor(denoised(value)) + 0;

/** The sum of amounts that have at most two decimals, where a blank counts as 0. */
export function sumOf(records, amountOf) {
  let cents = 0;
  for (const record of records)
    cents += Math.round((amountOf(record) ?? 0) * 100);
  return fromCents(cents);
}
