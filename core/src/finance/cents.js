// Money is added and rounded as whole cents, where floating point is exact.

/** Drops the binary noise of a product, so that a true half or whole is met exactly. */
export const denoised = (value) => Number(value.toPrecision(15));

/** Rounds half up, and never to -0. */
export const roundHalfUp = (value) => Math.round(value) + 0;

export const toCents = (amount) => roundHalfUp(denoised(amount * 100));

export const fromCents = (cents) => cents / 100;
