// Keeps the device from filling up. Only a file that the server is known to hold is ever removed.
import { LIMITS } from "@acquisition-crm/core";
import pLimit from "p-limit";

const bytesIn = (copies) => copies.reduce((sum, { size }) => sum + size, 0);

export function createSpace(parts) {
  const { files, table, pending, copies, kept } = parts;
  const { limitBytes = LIMITS.copyBytes } = parts;
  const inTurn = pLimit(1);

  async function remove(gone) {
    for (const { name } of gone) await files.remove(name);
    await copies.forget(gone.map(({ name }) => name));
  }

  async function removable() {
    const keptIds = new Set((await kept.media()).map(({ id }) => id));
    return (await copies.replaceable()).filter(({ id }) => !keptIds.has(id));
  }

  // Thumbnails are small, and keep a viewing readable offline.
  const freeable = async () =>
    (await removable()).filter(({ isThumbnail }) => !isThumbnail);

  async function bytesWaiting() {
    let sum = 0;
    for (const { capturedUri, localUri } of pending.list())
      for (const name of new Set([capturedUri, localUri]))
        sum += await files.size(name);
    return sum;
  }

  return {
    /** In bytes: all that is `used`, what of it is `waiting` to upload, and what is `freeable`. */
    async usage() {
      const waiting = await bytesWaiting();
      return {
        used: waiting + (await copies.bytes()),
        waiting,
        freeable: bytesIn(await freeable()),
        limit: limitBytes,
      };
    },

    freeUp: () => inTurn(async () => remove(await freeable())),

    /** Removes the least recently used copies beyond the limit. Kept deals do not count. */
    trim: () =>
      inTurn(async () => {
        if ((await copies.bytes()) <= limitBytes) return;
        let sum = 0;
        const all = await removable();
        await remove(all.filter(({ size }) => (sum += size) > limitBytes));
      }),

    removeErased: () =>
      inTurn(async () => {
        const erased = await copies.ofErased();
        if (erased.length === 0) return;
        await remove(erased);
        await table.remove(erased.map(({ id }) => id));
      }),

    settled: () => inTurn(() => {}),
  };
}
