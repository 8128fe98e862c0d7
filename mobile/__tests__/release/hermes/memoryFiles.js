// The Hermes command line cannot read files, so there the phone's disk is an object of base64 texts by address.
const toBytes = base64 => Uint8Array.from(atob(base64), letter => letter.charCodeAt(0));
const toBase64 = bytes => btoa(Array.from(bytes, byte => String.fromCharCode(byte)).join(""));

/** `{ File, Directory, Paths }` over `contents`, with the two folders' addresses. */
export const memoryFiles = ({ contents, document, cache }) => {
  const inside = folder => Object.keys(contents).filter(uri => uri.startsWith(folder));

  class Directory {
    constructor(uri) {
      this.uri = uri.replace(/\/?$/, "/");
    }
    get exists() {
      return inside(this.uri).length > 0;
    }
    create() {}
    delete() {
      inside(this.uri).forEach(uri => delete contents[uri]);
    }
    list() {
      const children = new Set(inside(this.uri).map(uri => this.uri + /^[^/]*\/?/.exec(uri.slice(this.uri.length))[0]));
      return Array.from(children, uri => (uri.endsWith("/") ? new Directory(uri) : new File(uri)));
    }
  }

  class File {
    constructor(uri) {
      this.uri = uri;
    }
    get exists() {
      return this.uri in contents;
    }
    get size() {
      return atob(contents[this.uri]).length;
    }
    delete() {
      delete contents[this.uri];
    }
    write(content) {
      contents[this.uri] = toBase64(typeof content === "string" ? new TextEncoder().encode(content) : content);
    }
    bytesSync() {
      return toBytes(contents[this.uri]);
    }
    textSync() {
      return decodeURIComponent(escape(atob(contents[this.uri])));
    }
    moveSync({ uri }) {
      contents[uri] = contents[this.uri];
      this.delete();
      this.uri = uri;
    }
  }

  return { File, Directory, Paths: { document: { uri: document }, cache: { uri: cache }, availableDiskSpace: 50e9 } };
};
