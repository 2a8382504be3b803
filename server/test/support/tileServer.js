// A tile provider on loopback. It draws one endless invented town, so tiles join up.
import { crc32 } from "node:zlib";
import sharp from "sharp";
import { serveOnLoopback } from "./loopback.js";

const TILE = 256;
const BLOCK = { width: 132, height: 96 };
const TILT = (17 * Math.PI) / 180;

/** A number from 0 to 1 that depends on the arguments alone. */
const chance = (...seed) =>
  (Math.imul(crc32(seed.join()), 0x9e3779b1) >>> 0) / 2 ** 32;

const rect = (x, y, width, height, style) =>
  `<rect x="${x}" y="${y}" width="${width}" height="${height}" ${style}/>`;

function park(column, row) {
  const trees = Array.from({ length: 12 }, (_, tree) => {
    const x = 18 + chance(column, row, tree, "x") * (BLOCK.width - 36);
    const y = 18 + chance(tree, row, column, "y") * (BLOCK.height - 36);
    return `<circle cx="${x}" cy="${y}" r="4.5" fill="#a9d3a0"/>`;
  });
  return (
    rect(8, 8, BLOCK.width - 16, BLOCK.height - 16, 'rx="4" fill="#cfebc4"') +
    trees.join("")
  );
}

function houses(column, row) {
  const drawn = [];
  for (const side of ["north", "south"])
    for (let x = 11; x < BLOCK.width - 24;) {
      const wanted = 15 + chance(column, row, side, x) * 16;
      const width = Math.min(wanted, BLOCK.width - 11 - x);
      const depth = 17 + chance(x, side, row, column) * 15;
      const y = side === "north" ? 11 : BLOCK.height - 11 - depth;
      const style = 'fill="#d9d0c9" stroke="#c3b6ab" stroke-width="0.7"';
      drawn.push(rect(x, y, width, depth, style));
      x += width + (chance(side, x, column) < 0.5 ? 0 : 5);
    }
  return drawn.join("");
}

function drawTile(tileX, tileY) {
  // The tile's centre on the town's own grid, which is tilted against north.
  const [x, y] = [(tileX + 0.5) * TILE, (tileY + 0.5) * TILE];
  const u = x * Math.cos(TILT) + y * Math.sin(TILT);
  const v = y * Math.cos(TILT) - x * Math.sin(TILT);
  const near = (at, step) =>
    [-2, -1, 0, 1, 2].map((offset) => Math.floor(at / step) + offset);
  const columns = near(u, BLOCK.width);
  const rows = near(v, BLOCK.height);

  const blocks = columns.flatMap((column) =>
    rows.map((row) => {
      const draw = chance(column, row) < 0.14 ? park : houses;
      const corner = `${column * BLOCK.width - u} ${row * BLOCK.height - v}`;
      return `<g transform="translate(${corner})">${draw(column, row)}</g>`;
    }),
  );
  const streets = [
    ...columns.map((column) => [`M${column * BLOCK.width - u} -300v600`]),
    ...rows.map((row) => [
      `M-300 ${row * BLOCK.height - v}h600`,
      row % 3 === 0,
    ]),
  ];
  const strokes = (extra, colour, mainColour) =>
    streets.map(
      ([path, main]) =>
        `<path d="${path}" stroke="${main ? mainColour : colour}" stroke-width="${(main ? 13 : 9) + extra}"/>`,
    );
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="${TILE}" height="${TILE}">
    ${rect(0, 0, TILE, TILE, 'fill="#efece6"')}
    <g transform="translate(${TILE / 2} ${TILE / 2}) rotate(${(TILT * 180) / Math.PI})">
      ${[...blocks, ...strokes(1.6, "#c9c5be", "#d3b873"), ...strokes(0, "white", "#fbeab5")].join("")}
    </g></svg>`;
  return sharp(Buffer.from(svg)).png().toBuffer();
}

/**
 * `requests` lists `{ z, x, y, userAgent }` for each tile asked for.
 * `answer(tile)` may give `{ status, headers, body }` to send in place of the town.
 */
export async function startTileServer({ answer } = {}) {
  const requests = [];
  const { url, close } = await serveOnLoopback(async (request, response) => {
    const match = /^\/(\d+)\/(\d+)\/(\d+)\.png$/.exec(request.url);
    if (!match) return response.writeHead(404).end();
    const [z, x, y] = match.slice(1).map(Number);
    requests.push({ z, x, y, userAgent: request.headers["user-agent"] });
    const {
      status = 200,
      headers,
      body = await drawTile(x, y),
    } = (await answer?.({ z, x, y })) ?? {};
    response
      .writeHead(status, { "Content-Type": "image/png", ...headers })
      .end(body);
  });
  return { tileUrl: `${url}/{z}/{x}/{y}.png`, requests, close };
}
