// Keeps a table's running sums, since a total may cover any stretch of the rows above it.

// Enough for sections within buildings, and it keeps long files linear.
const MOST_STRETCHES = 50;

/** `amounts` always has one entry for each of the `figures`. */
export function createTally(figures, doubt) {
  const summed = figures.filter(({ perArea }) => !perArea);
  const zeros = () => figures.map(() => 0);
  // Totals differ in whether they include what is no unit's rent, so both are kept.
  const now = { rows: 0, listed: zeros(), counted: zeros() };
  const snapshot = () => ({
    rows: now.rows,
    listed: [...now.listed],
    counted: [...now.counted],
  });
  const starts = [snapshot()];
  const byType = {};

  const slackOf = (stated) =>
    Number.isInteger(stated) ? 0.5 : Math.min(0.5, 0.011 + now.rows * 0.005);
  const sumsOf = (place) =>
    [
      ...starts.flatMap((start) => [
        now.listed[place] - start.listed[place],
        now.counted[place] - start.counted[place],
      ]),
      ...Object.values(byType).map((sums) => sums[place]),
    ].filter((sum) => sum > 0);

  function coversStretch(start, amounts) {
    let matches = 0;
    for (const { place } of summed) {
      const stated = amounts[place];
      if (!(stated > 0)) continue;
      if (
        Math.abs(now.listed[place] - start.listed[place] - stated) >
        slackOf(stated)
      )
        return false;
      matches += 1;
    }
    return matches > 0;
  }

  return {
    /** Adds a row. Without a `type` it is no unit; a vacant one's rent is not `counted`. */
    add(amounts, type, isVacant) {
      const ofType = type && (byType[type] ??= zeros());
      for (const { place, field } of summed) {
        const amount = amounts[place] || 0;
        now.listed[place] += amount;
        if (!type) continue;
        ofType[place] += amount;
        if (!isVacant || field !== "currentRent") now.counted[place] += amount;
      }
      if (amounts.some((amount) => amount > 0)) now.rows += 1;
    },

    /** A stretch starts at a section, or behind a total. */
    startStretch() {
      if (starts[starts.length - 1].rows < now.rows) starts.push(snapshot());
      if (starts.length > MOST_STRETCHES) starts.splice(1, 1);
    },

    /** Whether the amounts are the sums of a stretch of at least `rows` rows. */
    isSum: (amounts, rows) =>
      starts.some(
        (start) =>
          now.rows - start.rows >= rows && coversStretch(start, amounts),
      ),

    /** Doubts each amount of a total that is no stretch's sum, by month or by year. */
    check(row, amounts) {
      for (const { place, months, column } of summed) {
        const stated = amounts[place];
        if (!(stated > 0)) continue;
        const sums = sumsOf(place);
        const fits = (scale) =>
          sums.some(
            (sum) =>
              Math.abs(sum * scale - stated) <=
              slackOf(stated) * Math.max(scale, 1),
          );
        if ((months ? [1, 12, 1 / 12] : [1]).some(fits)) continue;
        const [sum = 0] = sums.sort(
          (a, b) => Math.abs(a - stated) - Math.abs(b - stated),
        );
        doubt("wrongTotal", { row: row.number, taken: column, sum, stated });
      }
    },
  };
}
