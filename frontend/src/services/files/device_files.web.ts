import { createStore, del, get, keys, set } from 'idb-keyval'
import { download } from './download'
import type { Files, TextStore } from './files'

function textsIn(database: string): TextStore {
  const store = createStore(database, 'texts')
  return {
    list: () => keys<string>(store),
    read: (name) => get(name, store),
    write: (name, text) => set(name, text, store),
    remove: (name) => del(name, store),
  }
}

export function createDeviceFiles(): Files {
  return {
    async saveJson(fileName, text) {
      download(fileName, 'application/json', text)
      return true
    },

    pick: () =>
      new Promise((resolve) => {
        const input = Object.assign(document.createElement('input'), { type: 'file', hidden: true })
        input.onchange = input.oncancel = () => {
          resolve(input.files?.[0])
          input.remove()
        }
        document.body.appendChild(input).click()
      }),

    staging: textsIn('catcare-staging'),
    replaced: textsIn('catcare-replaced'),

    // Downloads go straight to the owner's own folder.
    removeLeftovers: async () => {},
  }
}
