import { Problem, i18n } from "@acquisition-crm/core";
import { deleteDatabaseAsync, openDatabaseAsync } from "expo-sqlite";

const LOCK_WAIT_MS = 1500;

let tabClaim;

// The browser lets one tab at a time hold the database files. After a reload, the lock of the
// page before takes a moment to go.
function claimForThisTab() {
  if (!window.isSecureContext) {
    throw new Problem(
      i18n.t(
        "Browsers store data only for https addresses and for localhost. Open the app over https.",
      ),
    );
  }
  tabClaim ??= new Promise((resolve, reject) => {
    const holdForever = () => new Promise(() => resolve());
    navigator.locks
      .request(
        "database",
        { signal: AbortSignal.timeout(LOCK_WAIT_MS) },
        holdForever,
      )
      .catch(() => {
        tabClaim = null;
        reject(
          new Problem(
            i18n.t(
              "The app is open in another tab. Close that tab, then try again.",
            ),
          ),
        );
      });
  });
  return tabClaim;
}

export async function openDatabaseFile(name) {
  const claim = claimForThisTab();
  // Naming it loads the library, while the browser grants the lock.
  const open = openDatabaseAsync;
  await claim;
  // Asks the browser not to evict unsent work when the disk runs low.
  navigator.storage.persist();
  const connection = await open(`${name}.db`);
  // In a private window each write of a page is a call to another process, so pages are large.
  await connection.execAsync("PRAGMA page_size = 32768");
  return connection;
}

export async function deleteDatabaseFile(name) {
  await claimForThisTab();
  await deleteDatabaseAsync(`${name}.db`);
}
