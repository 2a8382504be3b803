import UPNG from "@pdf-lib/upng";

const HEADER_BYTES = 54;
const OPAQUE = 255;

export function decodePng(bytes) {
  const png = UPNG.decode(bytes);
  const [rgba] = UPNG.toRGBA8(png);
  return { width: png.width, height: png.height, rgba: new Uint8Array(rgba) };
}

export const isTransparent = ({ rgba }) =>
  rgba.some((value, index) => index % 4 === 3 && value < OPAQUE);

/** The picture on white, as a BMP, since that takes no time to compress. */
export function bmpOnWhite({ width, height, rgba }) {
  const rowBytes = Math.ceil((width * 3) / 4) * 4;
  const bmp = new Uint8Array(HEADER_BYTES + rowBytes * height);
  const header = new DataView(bmp.buffer);
  bmp.set([0x42, 0x4d]);
  header.setUint32(2, bmp.length, true);
  header.setUint32(10, HEADER_BYTES, true);
  header.setUint32(14, HEADER_BYTES - 14, true);
  header.setInt32(18, width, true);
  header.setInt32(22, height, true);
  header.setUint16(26, 1, true);
  header.setUint16(28, 24, true);

  // Rows run from the bottom up, and colours from blue to red.
  for (let y = 0, from = 0; y < height; y += 1) {
    let to = HEADER_BYTES + (height - 1 - y) * rowBytes;
    for (let x = 0; x < width; x += 1, from += 4, to += 3) {
      const cover = rgba[from + 3] / OPAQUE;
      const white = OPAQUE - rgba[from + 3];
      bmp[to] = rgba[from + 2] * cover + white;
      bmp[to + 1] = rgba[from + 1] * cover + white;
      bmp[to + 2] = rgba[from] * cover + white;
    }
  }
  return bmp;
}
