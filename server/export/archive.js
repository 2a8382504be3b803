// All of an account as one ZIP. Its entities and their columns follow from the declarations in core.
import { ENTITIES, declarationOf, i18n, inLanguage } from "#core";
import { isSound } from "../media/soundBytes.js";
import { livePages, propertiesOf } from "./accountRecords.js";
import { planFiles } from "./filePlan.js";
import { streamedWorkbook } from "./streamedWorkbook.js";
import { zipStream } from "./zipStream.js";

function fieldsOf(entity) {
  const { fields, serverFields } = declarationOf(entity);
  const own = [...Object.keys(fields()), ...serverFields];
  return [
    "id",
    ...own.filter((field) => field !== "remoteKey"),
    ...(entity === "Media" ? ["file"] : []),
    "updatedAt",
  ];
}

async function* exportedPages({ db, user, plan }, entity) {
  const fields = fieldsOf(entity);
  for await (const page of livePages(db, user.id, entity))
    yield page.map((record) => {
      const whole = { ...record, file: plan.get(record.id)?.path };
      return Object.fromEntries(
        fields.map((field) => [field, whole[field] ?? null]),
      );
    });
}

async function* recordsJson(account) {
  const { email } = await account.db.User.findByPk(account.user.id);
  const head = { email, exportedAt: new Date().toISOString() };
  yield JSON.stringify(head, null, 2).slice(0, -2);
  for (const entity of ENTITIES) {
    yield `,\n  "${entity}": [`;
    let separator = "";
    for await (const page of exportedPages(account, entity)) {
      yield (
        separator +
        page.map((record) => `\n    ${JSON.stringify(record)}`).join(",")
      );
      separator = ",";
    }
    yield "\n  ]";
  }
  yield "\n}\n";
}

// A person cannot tell a property by its id, so its title leads each row.
function sheetOf(account, entity) {
  const fields = fieldsOf(entity);
  const hasProperty =
    fields.includes("propertyId") ||
    Object.keys(declarationOf(entity).owners).length > 0;
  async function* pages() {
    for await (const page of exportedPages(account, entity)) {
      const properties =
        hasProperty &&
        (await propertiesOf(account.db, account.user.id, entity, page));
      yield page.map((record, index) => [
        ...(hasProperty ? [properties[index]?.title] : []),
        ...Object.values(record),
      ]);
    }
  }
  return {
    name: entity,
    header: hasProperty ? ["property", ...fields] : fields,
    pages: pages(),
  };
}

function missingList({ unsent, lost }) {
  const part = (heading, paths) =>
    paths.length > 0 ? [heading, ...paths, ""] : [];
  return [
    ...part(
      i18n.t("These files are still on the device that made them:"),
      unsent,
    ),
    ...part(i18n.t("The server has lost these files:"), lost),
  ].join("\r\n");
}

async function* entries({ db, storage, log }, user, language, counts) {
  const worded = (words) => inLanguage(language, words);
  const plan = await planFiles(db, user.id, language);
  const account = { db, user, plan };
  const records = worded(() => i18n.t("Records"));
  yield {
    name: `${records}.json`,
    content: recordsJson(account),
    compress: true,
  };
  yield {
    name: `${records}.xlsx`,
    content: streamedWorkbook(
      ENTITIES.map((entity) => sheetOf(account, entity)),
    ),
    compress: false,
  };

  const missing = { unsent: [], lost: [] };
  for (const file of plan.values()) {
    const { path, remoteKey } = file;
    // Checked first, since an entry that has begun cannot be taken back.
    const sound = remoteKey && (await isSound(storage, file));
    const content = sound && (await storage.read(remoteKey));
    if (content) yield { name: path, content, compress: false };
    else missing[remoteKey ? "lost" : "unsent"].push(path);
    if (remoteKey && !content)
      log.error({ remoteKey }, "A stored file is lost");
  }
  const [unsent, lost] = [missing.unsent.length, missing.lost.length];
  Object.assign(counts, { files: plan.size - unsent - lost, unsent, lost });
  if (unsent + lost > 0)
    yield worded(() => ({
      name: `${i18n.t("Missing files")}.txt`,
      content: [missingList(missing)],
      compress: true,
    }));
}

/** Only at its end is it known what the ZIP lacks, so its comment is `{ files, unsent, lost }`. */
export function accountArchive(services, user, language) {
  const counts = {};
  return zipStream(entries(services, user, language, counts), () =>
    JSON.stringify(counts),
  );
}

/** The bytes of the files that the archive will hold, for a progress bar. */
export async function archiveBytes(db, user) {
  const planned = [...(await planFiles(db, user.id, "en")).values()];
  return planned.reduce((sum, { size = 0 }) => sum + size, 0);
}
