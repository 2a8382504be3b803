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
const GROWTH = 1.25;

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
      if (bytes >= pieceBytes)
        pieceBytes = Math.min(Math.ceil(bytes * GROWTH), LARGEST_PIECE);
    },

    broke: () => void (atATime = 1),

    /**
     * Nothing arrived of a piece of this size. A proxy may pass on only whole requests, and then
     * pieces must fit between two breaks. Gives whether the next one is smaller.
     */
    keptNothing(bytes) {
      if (bytes <= SMALLEST_PIECE) return false;
      const smaller = Math.min(Math.ceil(bytes / 2), CAREFUL_PIECE);
      pieceBytes = Math.max(smaller, SMALLEST_PIECE);
      return true;
    },
  };
}
