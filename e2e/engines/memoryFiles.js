/** Runs in a page or a worker, and gives it as much of the private file system as SQLite uses, held in memory. */
export function keepFilesInMemory() {
  class SyncHandle {
    #bytes = new Uint8Array();

    getSize() {
      return this.#bytes.length;
    }

    truncate(size) {
      const kept = this.#bytes.subarray(0, size);
      this.#bytes = new Uint8Array(size);
      this.#bytes.set(kept);
    }

    read(view, { at }) {
      const part = this.#bytes.subarray(at, at + view.byteLength);
      new Uint8Array(view.buffer, view.byteOffset).set(part);
      return part.length;
    }

    write(view, { at }) {
      if (at + view.byteLength > this.getSize()) this.truncate(at + view.byteLength);
      this.#bytes.set(new Uint8Array(view.buffer, view.byteOffset, view.byteLength), at);
      return view.byteLength;
    }

    flush() {}
    close() {}
  }

  const folder = {
    getDirectoryHandle: async () => folder,
    getFileHandle: async () => ({ createSyncAccessHandle: async () => new SyncHandle() }),
    async *[Symbol.asyncIterator]() {},
  };
  globalThis.FileSystemSyncAccessHandle = SyncHandle;
  StorageManager.prototype.getDirectory = async () => folder;
}
