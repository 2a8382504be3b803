// In a browser, expo-sqlite keeps all databases in a pool of six files, so a sixth account would
// not open. metro.config.cjs gives its worker this pool, which grows.
import { AccessHandlePoolVFS as FixedPool } from "fixed-file-pool";

// A new database, its journal, and room for SQLite's temporary files.
const SPARE_FILES = 5;

export class AccessHandlePoolVFS extends FixedPool {
  #growing = Promise.resolve();

  static async create(name, module) {
    const pool = new AccessHandlePoolVFS(name, module);
    await pool.isReady();
    await pool.#grow();
    return pool;
  }

  #grow() {
    this.#growing = this.#growing
      .then(() =>
        this.addCapacity(this.getSize() + SPARE_FILES - this.getCapacity()),
      )
      // On a full disk, what exists must still open.
      .catch(() => {});
    return this.#growing;
  }

  // SQLite cannot wait here, so the pool grows for the file after this one.
  jOpen(...file) {
    const result = super.jOpen(...file);
    this.#grow();
    return result;
  }
}
