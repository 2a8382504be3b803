// The icon font has 7,000 pictures, and a browser would read all of them at each start.
const fs = require("node:fs");
const path = require("node:path");
const subsetFont = require("subset-font");

const VENDOR = "@expo/vector-icons/build/vendor/react-native-vector-icons";
const FONT = require.resolve(`${VENDOR}/Fonts/MaterialCommunityIcons.ttf`);
const GLYPHS = require.resolve(
  `${VENDOR}/glyphmaps/MaterialCommunityIcons.json`,
);

function quotedWords(folder) {
  return fs
    .readdirSync(folder, { recursive: true })
    .filter((name) => name.endsWith(".js"))
    .flatMap(
      (name) =>
        fs
          .readFileSync(path.join(folder, name), "utf8")
          .match(/(?<=")[\w-]+(?=")/g) ?? [],
    );
}

/**
 * Writes a font with only the icons whose names stand in quotes under `sources`, and its glyph
 * map. Resolves to a Map from each of the library's two files to the one that replaces it.
 */
exports.writeIconSubset = async ({ sources, target }) => {
  const used = new Set(quotedWords(sources));
  const glyphs = Object.entries(require(GLYPHS)).filter(([name]) =>
    used.has(name),
  );
  const characters = String.fromCodePoint(...glyphs.map(([, code]) => code));
  const font = path.join(target, "icons.ttf");
  const glyphMap = path.join(target, "glyphs.json");

  fs.mkdirSync(target, { recursive: true });
  fs.writeFileSync(font, await subsetFont(fs.readFileSync(FONT), characters));
  fs.writeFileSync(glyphMap, JSON.stringify(Object.fromEntries(glyphs)));
  return new Map([
    [FONT, font],
    [GLYPHS, glyphMap],
  ]);
};
