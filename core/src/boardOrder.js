const GAP = 1024;

export const byBoardOrder = (a, b) =>
  a.boardOrder - b.boardOrder || (a.id < b.id ? -1 : 1);

/** The order that puts a card above all of a sorted column. */
export const orderOnTop = (column) => (column[0]?.boardOrder ?? GAP) - GAP;

/**
 * The `{ id, boardOrder }` writes that move a card within its sorted column: one card, or the
 * whole column when no gap is left.
 */
export function reorder(column, from, to) {
  if (from === to) return [];
  const { id } = column[from];
  const others = column.filter((card) => card.id !== id);
  if (to === 0) return [{ id, boardOrder: orderOnTop(others) }];

  const above = others[to - 1].boardOrder;
  const below = others[to]?.boardOrder ?? above + 2 * GAP;
  if (below - above > 1)
    return [{ id, boardOrder: Math.floor((above + below) / 2) }];

  others.splice(to, 0, column[from]);
  return others.map((card, index) => ({
    id: card.id,
    boardOrder: index * GAP,
  }));
}
