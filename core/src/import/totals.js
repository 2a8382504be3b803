// Checks a file's own totals against its rows.

/** Keeps the running sums of one column, since a total may cover any stretch of rows above it. */
export function createTally() {
  // A stretch starts at the top, at a section, or behind another total.
  const starts = [{ counted: 0, listed: 0 }];
  const byType = {};
  let [counted, listed, rows] = [0, 0, 0];

  return {
    /** `amount` is what the row says, and `taken` what became of it. */
    add(amount, taken, type) {
      listed += amount || 0;
      counted += taken || 0;
      byType[type] = (byType[type] ?? 0) + (amount || 0);
      rows += 1;
    },

    startStretch() {
      if (starts[starts.length - 1].listed !== listed)
        starts.push({ counted, listed });
      // Enough for sections within buildings, and it keeps long files linear.
      if (starts.length > 50) starts.splice(1, 1);
    },

    /** Null if `stated` is such a sum, by month or by year. Otherwise the sum nearest to it. */
    differsFrom(stated, { periods }) {
      const sums = [
        ...starts.flatMap((start) => [
          listed - start.listed,
          counted - start.counted,
        ]),
        ...Object.values(byType),
      ].filter((sum) => sum > 0);
      const slack = Number.isInteger(stated)
        ? 0.5
        : Math.min(0.5, 0.011 + rows * 0.005);
      const scales = periods ? [1, 12, 1 / 12] : [1];
      if (
        sums.some((sum) =>
          scales.some(
            (scale) =>
              Math.abs(sum * scale - stated) <= slack * Math.max(scale, 1),
          ),
        )
      )
        return null;
      return sums.reduce(
        (best, sum) =>
          Math.abs(sum - stated) < Math.abs(best - stated) ? sum : best,
        listed,
      );
    },
  };
}
