import { getDocumentProxy } from "unpdf";

const LINE_HEIGHT = 4;

/** Each page as `{ lines, right }`: its text from the top, cells joined by " | ", and where it ends. */
export async function pdfPages(bytes) {
  const pdf = await getDocumentProxy(new Uint8Array(bytes));
  const pages = [];
  for (let number = 1; number <= pdf.numPages; number += 1) {
    const { items } = await (await pdf.getPage(number)).getTextContent();
    const placed = items
      .filter(({ str }) => str.trim())
      .map(({ str, width, transform: [, , , , x, y] }) => ({
        str,
        x,
        y,
        end: x + width,
      }))
      .sort((a, b) =>
        Math.abs(a.y - b.y) < LINE_HEIGHT ? a.x - b.x : b.y - a.y,
      );
    const text = placed.map(({ str, x, y }, index) => {
      const before = placed[index - 1];
      if (!before) return str;
      if (Math.abs(before.y - y) >= LINE_HEIGHT) return `\n${str}`;
      const gap = x - before.end;
      return (gap > 6 ? " | " : gap > 1 ? " " : "") + str;
    });
    pages.push({
      lines: text
        .join("")
        .replace(/[\xa0\u202f]/g, " ")
        .split("\n"),
      right: Math.max(...placed.map(({ end }) => end)),
    });
  }
  return pages;
}

export const pdfText = async (bytes) =>
  (await pdfPages(bytes)).flatMap(({ lines }) => lines).join("\n");
