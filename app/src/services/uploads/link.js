// What the latest requests have shown of the connection, and how to use it.
const KIB = 1024;

// 1 Mbit/s. Below it, files go one by one, so that some finish before the signal goes.
const FAST_BYTES_PER_MS = 125;
const AT_A_TIME_WHEN_FAST = 3;
// A smaller request takes its round trip, whatever the speed.
const TELLING_BYTES = 64 * KIB;

// A phone holds a piece in memory.
const LARGEST_PIECE = 8 * KIB * KIB;
const CAREFUL_PIECE = 128 * KIB;
const SMALLEST_PIECE = 32 * KIB;

export function createLink() {
  let atATime = 1;
  let pieceBytes = LARGEST_PIECE;

  return {
    atATime: () => atATime,
    pieceBytes: () => pieceBytes,

    /** A request got its answer. `sharedBy` is what `atATime` gave at its start. */
    carried({ bytes, ms, sharedBy }) {
      if (bytes * sharedBy >= ms * FAST_BYTES_PER_MS)
        atATime = AT_A_TIME_WHEN_FAST;
      else if (bytes >= TELLING_BYTES) atATime = 1;
      if (bytes >= pieceBytes) pieceBytes = Math.min(bytes * 2, LARGEST_PIECE);
    },

    broke: () => void (atATime = 1),

    /** A proxy may pass on only whole requests. Then only pieces that fit between two breaks arrive. */
    keptNothing() {
      const smaller = Math.min(pieceBytes / 4, CAREFUL_PIECE);
      pieceBytes = Math.max(smaller, SMALLEST_PIECE);
    },
  };
}
