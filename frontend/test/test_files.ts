export function createTestPhotos() {
  const files = new Set<string>()
  const contents = new Map<string, string>()
  async function keepBase64(data) {
    const name = `photo-${contents.size + 1}.jpg`
    files.add(name)
    contents.set(name, data)
    return name
  }
  return {
    files,
    pick: async () => 'file:///cache/picked.jpg',
    keep: () => keepBase64(btoa(`picture ${contents.size + 1}`)),
    keepBase64,
    readBase64: async (name) => (files.has(name) ? contents.get(name) : undefined),
    list: async () => [...files],
    locate: async (name) => (files.has(name) ? `file:///photos/${name}` : undefined),
    remove: async (name) => void files.delete(name),
  }
}

function createTextStore() {
  const texts = new Map<string, string>()
  return {
    texts,
    list: async () => [...texts.keys()],
    read: async (name) => texts.get(name),
    write: async (name, text) => void texts.set(name, text),
    remove: async (name) => void texts.delete(name),
  }
}

/** `shared` gathers the saved files; `toPick` is the text, or the bytes, that the picker gives. */
export function createTestFiles() {
  const files = {
    shared: [],
    toPick: undefined,
    saveJson: async (fileName, text) => files.shared.push({ fileName, text }) > 0,
    async pick() {
      const bytes = files.toPick === undefined ? undefined : Buffer.from(files.toPick)
      return bytes && { size: bytes.length, text: async () => bytes.toString() }
    },
    staging: createTextStore(),
    replaced: createTextStore(),
    removeLeftovers: jest.fn(async () => {}),
  }
  return files
}
