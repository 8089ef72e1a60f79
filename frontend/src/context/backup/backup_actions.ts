import {
  backupText,
  catsIn,
  MAX_BACKUP_MB,
  readBackup,
  withCats,
} from '@/src/services/storage/backup_file'
import type { Backup } from '@/src/services/storage/backup_file'
import type { Progress } from '@/src/services/storage/batches'
import { todayNow, type ActionTools } from '../actions/action_tools'

export function createBackupActions({ services, repository }: ActionTools) {
  const { files, photos, logFailure } = services
  const discard = (names: (string | undefined)[]) =>
    Promise.all(names.map((name) => name && photos.remove(name).catch(logFailure)))

  return {
    /** Resolves to what could not be read and is left out, or to nothing when the owner backs out. */
    async save(onProgress?: Progress): Promise<{ leftOut: string[] } | undefined> {
      const { texts, damage } = await repository.readEverything(onProgress)
      const pictures: Backup['photos'] = {}
      for (const { photoUri } of catsIn(texts)) {
        const data = photoUri && (await photos.readBase64(photoUri))
        if (data) pictures[photoUri] = data
      }
      const savedAt = new Date().toISOString()
      const text = backupText({ savedAt, texts, photos: pictures })
      if (text.length > MAX_BACKUP_MB * 1e6) {
        throw new Error(
          `No backup was made: it would pass ${MAX_BACKUP_MB} MB. Remove some photos.`,
        )
      }
      if (!(await files.shareJson(`Cat Care backup ${todayNow()}.json`, text))) return undefined
      // A full store is a good reason for a backup, and must not make it look failed.
      await repository
        .commit((records) => ({ ...records, lastBackup: { savedAt } }))
        .catch(logFailure)
      return { leftOut: damage.map((found) => found.text) }
    },

    /** Reads and checks a file of the owner's choice, and changes nothing. */
    async choose(onProgress?: Progress): Promise<Backup | undefined> {
      const file = await files.pick()
      return file && readBackup(file, onProgress)
    },

    async restore(backup: Backup, onProgress?: Progress): Promise<void> {
      const replaced = repository.saved().cats.map(({ photoUri }) => photoUri)
      const pictures = new Map(Object.entries(backup.photos))
      const cats: Backup['cats'] = []
      try {
        // Each photo gets a new name: a name from a file never becomes a path.
        for (const cat of backup.cats) {
          const data = pictures.get(cat.photoUri ?? '')
          cats.push({ ...cat, photoUri: data && (await photos.keepBase64(data)) })
        }
        await repository.replaceEverything(withCats(backup.texts, cats), onProgress)
      } catch (error) {
        await discard(cats.map(({ photoUri }) => photoUri))
        throw error
      }
      await discard(replaced)
    },
  }
}
