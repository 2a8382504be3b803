// Where each photo, voice note and document goes in the ZIP.
import path from "node:path";
import { QUESTIONS, i18n, inLanguage, safeFileName, safeName } from "#core";
import { livePages, propertiesOf } from "./accountRecords.js";

/** Gives `unique(stem, ending)`. Many file systems take "Roof" and "roof" for the same name. */
function createNames() {
  const taken = new Set();
  const lastNumbers = new Map();
  return (stem, ending = "") => {
    const plain = (stem + ending).toLowerCase();
    for (let number = (lastNumbers.get(plain) ?? 0) + 1; ; number += 1) {
      const name =
        number === 1 ? stem + ending : `${stem} (${number})${ending}`;
      if (taken.has(name.toLowerCase())) continue;
      taken.add(name.toLowerCase());
      lastNumbers.set(plain, number);
      return name;
    }
  };
}

const folderOfKind = (kind) =>
  ({ photo: i18n.t("Photos"), voice: i18n.t("Voice notes") })[kind] ??
  i18n.t("Documents");

function nameOf(media, file) {
  const stored = path.posix.extname(file?.remoteKey ?? "");
  if (media.name) {
    const { name, ext } = path.posix.parse(safeFileName(media.name));
    return [name, ext];
  }
  const words = [
    media.capturedAt?.slice(0, 10),
    QUESTIONS[media.questionKey],
    media.caption,
  ];
  return [safeName(words.filter(Boolean).join(" ")) || media.id, stored];
}

/**
 * By media id, `{ path, remoteKey, size, sha256 }` of each file that is not deleted. One that no device has
 * uploaded yet has only its path.
 */
export async function planFiles(db, userId, language) {
  const unique = createNames();
  const folders = new Map();
  const plan = new Map();

  function folderOf(property) {
    if (!folders.has(property?.id)) {
      const name = safeName(property?.title ?? "") || i18n.t("Property");
      folders.set(property?.id, unique(`${i18n.t("Properties")}/${name}`));
    }
    return folders.get(property?.id);
  }

  for await (const page of livePages(db, userId, "Media")) {
    const properties = await propertiesOf(db, userId, "Media", page);
    const rows = await db.select(
      "SELECT id, remoteKey, size, sha256 FROM files WHERE userId = $userId AND id IN $ids",
      { userId, ids: page.map(({ id }) => id) },
    );
    const files = new Map(rows.map((file) => [file.id, file]));
    inLanguage(language, () =>
      page.forEach((media, index) => {
        const file = files.get(media.id);
        const [stem, ending] = nameOf(media, file);
        const folder = `${folderOf(properties[index])}/${folderOfKind(media.kind)}`;
        plan.set(media.id, {
          ...file,
          path: unique(`${folder}/${stem}`, ending),
        });
      }),
    );
  }
  return plan;
}
