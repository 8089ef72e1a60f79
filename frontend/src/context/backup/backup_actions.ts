import type { Cat } from '@/src/domain/cats/cat.domain'
import { withChoiceKept } from '@/src/domain/premium/plan_limit.domain'
import { DAY_MS } from '@/src/domain/shared/date.domain'
import * as content from '@/src/services/storage/backup_content'
import * as file from '@/src/services/storage/backup_file'
import { failWrite } from '@/src/services/storage/journal'
import type { Progress, Texts } from '@/src/services/storage/whole_copy'
import { todayNow, type ActionTools } from '../actions/action_tools'

export const PUT_BACK_DAYS = 30

/** A checked backup, with what the owner should hear before it is restored. */
export interface ChosenBackup extends file.Backup {
  cats: Cat[]
  gaps: string[]
  beyond: Awaited<ReturnType<typeof content.beyondBackup>>
  /** Set when it is what a restore replaced: the name of that copy. */
  replacedAt?: number
}

const isOffered = (replacedAt: number): boolean => Date.now() - replacedAt <= PUT_BACK_DAYS * DAY_MS

export function createBackupActions({ services, repository }: ActionTools) {
  const { files, photos, logFailure } = services

  async function backupOf(stored: Texts, onProgress?: Progress): Promise<content.BackupContent> {
    const now = new Date()
    const { texts, setAside } = await content.sortOut(stored, now, onProgress)
    const pictures: Texts = {}
    for (const { photoUri } of content.catsIn(texts)) {
      const data = photoUri && (await photos.readBase64(photoUri).catch(logFailure))
      if (data) pictures[photoUri] = data
    }
    return { savedAt: now.toISOString(), texts, setAside, photos: pictures }
  }

  async function check(text: string, onProgress?: Progress): Promise<ChosenBackup> {
    const backup = await file.readBackup(text, onProgress)
    const beyond = await content.beyondBackup(await repository.readEverything(), backup, onProgress)
    return { ...backup, beyond, cats: content.catsIn(backup.texts), gaps: content.gapsIn(backup) }
  }

  const copies = async () => (await files.replaced.list()).map(Number).sort((a, b) => b - a)
  const removeCopy = (at: number) => files.replaced.remove(String(at)).catch(logFailure)

  /** Each photo gets a new name: a name from a file never becomes a path. */
  async function withPhotosKept(backup: ChosenBackup): Promise<Cat[]> {
    const pictures = new Map(Object.entries(backup.photos))
    const cats: Cat[] = []
    for (const cat of backup.cats) {
      const data = pictures.get(cat.photoUri ?? '')
      cats.push({ ...cat, photoUri: data && (await photos.keepBase64(data).catch(failWrite)) })
    }
    return cats
  }

  return {
    /** Resolves to what the file lacks, or to nothing when the owner backs out. Progress ends first. */
    async save(onProgress?: Progress): Promise<{ gaps: string[] } | undefined> {
      await onProgress?.(0)
      const backup = await backupOf(await repository.readEverything(), onProgress)
      const text = file.backupText(backup)
      if (file.byteLength(text) > file.MAX_BACKUP_MB * 1e6) {
        throw new Error(
          `No backup was made: it would pass ${file.MAX_BACKUP_MB} MB. Remove some photos.`,
        )
      }
      await onProgress?.(1)
      const name = `Cat Care backup ${todayNow()}.json`
      if (!(await files.saveJson(name, text).catch(failWrite))) return undefined
      const lastBackup = { savedAt: backup.savedAt }
      await repository.commit((records) => ({ ...records, lastBackup })).catch(logFailure)
      return { gaps: content.gapsIn(backup) }
    },

    /** Reads and checks a file of the owner's choice, and changes nothing. */
    async choose(onProgress?: Progress): Promise<ChosenBackup | undefined> {
      const picked = await files.pick()
      return picked && check(await file.textOfPicked(picked), onProgress)
    },

    /** When each restore that can still be taken back was made, the latest first. */
    listReplaced: async (): Promise<number[]> => (await copies()).filter(isOffered),

    async chooseReplaced(replacedAt: number, onProgress?: Progress): Promise<ChosenBackup> {
      const text = await files.replaced.read(String(replacedAt))
      return { ...(await check(text ?? '', onProgress)), replacedAt }
    },

    async restore(backup: ChosenBackup, onProgress?: Progress): Promise<void> {
      const cats = withChoiceKept(await withPhotosKept(backup), repository.saved().cats)
      const [latest = 0, ...older] = await copies()
      const copyAt = Math.max(Date.now(), latest + 1)
      async function keepCopy(old: Texts) {
        if (Object.keys(old).length === 0) return
        const text = file.backupText(await backupOf(old))
        await files.replaced.write(String(copyAt), text).catch(failWrite)
      }
      const texts = { ...content.withCats(backup.texts, cats), ...backup.setAside }
      await repository.replaceEverything(texts, keepCopy, onProgress).catch(async (error) => {
        await removeCopy(copyAt)
        throw error
      })
      if (backup.replacedAt) await removeCopy(backup.replacedAt)
      // The latest stays whatever its age, since the clock may be wrong.
      await Promise.all(older.filter((at) => !isOffered(at)).map(removeCopy))
    },
  }
}
