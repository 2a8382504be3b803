import { createBin } from "./storage/bin.js";
import { openDatabase } from "./storage/database.js";
import { createOutbox } from "./storage/outbox.js";
import { createRecords } from "./storage/records.js";
import { openCursor } from "./sync/cursor.js";
import { createSync } from "./sync/index.js";
import { openUploads } from "./uploads/index.js";

/**
 * All that belongs to one account, or to the demo, on this device. It takes the device as
 * arguments, so tests and benchmarks run it under Node. In the demo, `sync` is null.
 */
export async function openWorkspace({
  connection,
  client,
  keyValues,
  clock,
  files,
  fileTransport,
  online = true,
  demo = false,
  limitBytes,
}) {
  const database = await openDatabase(connection);
  const records = createRecords({ database, clock });
  const bin = createBin({ database, records, clock });
  // A full disk must not keep the demo from opening.
  if (demo) await bin.eraseExpired().catch(() => {});
  const outbox = createOutbox({ database, clock });
  const cursor = await openCursor({ keyValues, database });
  const sync = demo
    ? null
    : createSync({ records, outbox, client, cursor, clock });
  const uploads = await openUploads({
    database,
    records,
    sync,
    client,
    fileTransport,
    files,
    clock,
    online,
    demo,
    limitBytes,
  });

  return {
    client,
    database,
    records,
    bin,
    outbox,
    cursor,
    sync,
    uploads,
    async close() {
      sync?.stop();
      await uploads.stop();
      records.events.removeAllListeners();
      await database.close();
    },
  };
}
