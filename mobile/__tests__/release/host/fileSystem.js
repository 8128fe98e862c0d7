// expo-file-system's native classes, over the same stand-in as the phone tests have.
import { expoModule, SharedObject } from "./expoBase";

/** The FileSystem module, over `{ File, Directory, Paths }`. */
export const fileSystemModule = ({ File, Directory, Paths }) => {
  class Entry extends SharedObject {
    get uri() {
      return this.native.uri;
    }
    get exists() {
      return this.native.exists;
    }
    validatePath() {}
    create(options) {
      this.native.create(options);
    }
    delete() {
      this.native.delete();
    }
  }

  class FileSystemDirectory extends Entry {
    constructor(uri) {
      super();
      this.native = new Directory(uri);
    }
    listAsRecords() {
      return Array.from(this.native.list(), entry => ({ uri: entry.uri, isDirectory: entry instanceof Directory }));
    }
  }

  class FileSystemFile extends Entry {
    constructor(uri) {
      super();
      this.native = new File(uri);
    }
    get size() {
      return this.native.size;
    }
    write(content, options) {
      this.native.write(content, options);
    }
    open(mode) {
      return this.native.open(mode);
    }
    textSync() {
      return this.native.textSync();
    }
    bytesSync() {
      return new Uint8Array(this.native.bytesSync());
    }
    async bytes() {
      return new Uint8Array(await this.native.bytes());
    }
    moveSync(target, options) {
      this.native.moveSync(target.native, options);
    }
    async move(target, options) {
      this.moveSync(target, options);
    }
  }

  return expoModule({
    FileSystemDirectory,
    FileSystemFile,
    documentDirectory: Paths.document.uri,
    cacheDirectory: Paths.cache.uri,
    get availableDiskSpace() {
      return Paths.availableDiskSpace;
    },
  });
};
