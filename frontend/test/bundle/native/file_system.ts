/** The phone's shared folder, which the pickers show and which outlives the app. */
export const DOWNLOADS = 'file:///downloads/'

/** expo-file-system's native classes, over a map from a file's URI to its bytes. */
export function fileSystem(files: Map<string, Buffer>, { later }) {
  function bytesOf(uri: string): Buffer {
    if (!files.has(uri)) throw new Error(`${uri} does not exist`)
    return files.get(uri)
  }

  // Plain constructors: the bundle's own classes extend them.
  function FileSystemFile(uri) {
    this.uri = uri
  }
  FileSystemFile.prototype = {
    validatePath() {},
    get exists() {
      return files.has(this.uri)
    },
    get size() {
      return files.get(this.uri)?.length ?? 0
    },
    create({ overwrite = false } = {}) {
      if (this.exists && !overwrite) throw new Error(`${this.uri} already exists`)
      files.set(this.uri, Buffer.alloc(0))
    },
    write(text, { encoding = 'utf8' } = {}) {
      files.set(this.uri, Buffer.from(text, encoding))
    },
    delete() {
      bytesOf(this.uri)
      files.delete(this.uri)
    },
    textSync() {
      return bytesOf(this.uri).toString()
    },
    text() {
      return later(() => this.textSync())()
    },
    base64() {
      return later(() => bytesOf(this.uri).toString('base64'))()
    },
  }

  function FileSystemDirectory(uri) {
    this.uri = uri.replace(/\/?$/, '/')
  }
  FileSystemDirectory.prototype = {
    validatePath() {},
    create() {},
    get exists() {
      return [...files.keys()].some((uri) => uri.startsWith(this.uri))
    },
    listAsRecords() {
      return [...files.keys()]
        .filter((uri) => uri.replace(/[^/]+$/, '') === this.uri)
        .map((uri) => ({ uri, isDirectory: false }))
    },
    createFile(name) {
      const file = new FileSystemFile(this.uri + encodeURI(name))
      file.create()
      return file
    },
  }

  return {
    FileSystemFile,
    FileSystemDirectory,
    documentDirectory: 'file:///app/documents/',
    cacheDirectory: 'file:///app/cache/',
    pickDirectoryAsync: later(() => ({ uri: DOWNLOADS })),
  }
}
