// The files under SQLite in a browser. This runs in expo-sqlite's worker, where metro.config.cjs puts it in place of
// the class that it extends.
import { AccessHandlePoolVFS as Pool } from 'expo-sqlite/web/wa-sqlite/AccessHandlePoolVFS.js';

const [SQLITE_IOERR, SQLITE_FULL] = [10, 13];
const POOL_SIZE = 6;
const RETRY_MS = 100;
const RETRIES = 200;
// Safari gives the second name.
const HELD_ELSEWHERE = ['NoModificationAllowedError', 'InvalidStateError'];

/** An exception would pass straight through SQLite, and leave it half way through a commit. */
function reportingFull(write) {
  try {
    return write();
  } catch (error) {
    if (error.name === 'QuotaExceededError') return SQLITE_FULL;
    throw error;
  }
}

/** Before Safari 16.4 and Chrome 108, these calls gave promises, which SQLite would not wait for. */
function hasSynchronousFiles() {
  const handles = globalThis.FileSystemSyncAccessHandle?.prototype;
  try {
    // With no file behind it, the old call rejects and the new one throws.
    handles?.getSize().catch(() => {});
    return false;
  } catch {
    return true;
  }
}

export class AccessHandlePoolVFS extends Pool {
  /** After a reload, a worker that was busy outlives its page by a second or two, and still holds the files. */
  static async create(name, module) {
    if (!hasSynchronousFiles()) throw new DOMException('Files are not synchronous here.', 'NotSupportedError');
    const failed = [];
    for (;;) {
      const pool = new AccessHandlePoolVFS(name, module);
      try {
        await pool.isReady();
        // A first opening that was cut short leaves too few files for a database and its journal.
        await pool.addCapacity(POOL_SIZE - pool.getCapacity());
        return pool;
      } catch (error) {
        if (!HELD_ELSEWHERE.includes(error.name) || failed.length === RETRIES) throw error;
        failed.push(pool);
        await new Promise((resolve) => setTimeout(resolve, RETRY_MS));
        // A failed try goes on taking the files that were free, so it may need closing more than once.
        await Promise.all(failed.map((each) => each.close()));
      }
    }
  }

  jWrite(...args) {
    const code = reportingFull(() => super.jWrite(...args));
    // The pool gives this for a write of the wrong length, which is how a private window says that it is full.
    return code === SQLITE_IOERR ? SQLITE_FULL : code;
  }

  jTruncate(...args) {
    return reportingFull(() => super.jTruncate(...args));
  }

  jSync(...args) {
    return reportingFull(() => super.jSync(...args));
  }
}
