import pLimit from "p-limit";

/** Middleware that answers `count` requests of one key at a time. The others wait their turn. */
export function fewAtOnce(count, keyOf) {
  const lines = new Map();
  return (request, response, next) => {
    const key = keyOf(request);
    if (!lines.has(key)) lines.set(key, { inTurn: pLimit(count), length: 0 });
    const line = lines.get(key);
    line.length += 1;
    line.inTurn(async () => {
      if (!response.closed)
        await new Promise((resolve) => {
          response.once("close", resolve);
          next();
        });
      if (--line.length === 0) lines.delete(key);
    });
  };
}
