import type { ActionTools } from '../actions/action_tools'

/** Keeps the work out of start-up, and gives a save in another tab time to name its new photo. */
const PAUSE_MS = 5000

/** Soon after launch, removes the files that nothing needs. Returns the stop. */
export function startRemovingLeftovers({ services, repository, appState }: ActionTools) {
  const { files, photos, logFailure } = services
  let timer: ReturnType<typeof setTimeout>
  const later = (task: () => Promise<void>) => {
    timer = setTimeout(() => task().catch(logFailure), PAUSE_MS)
  }

  async function unusedOf(names: string[]): Promise<string[]> {
    await repository.whenIdle()
    const { isOpen, damage, lostCatIds, records } = appState.getState()
    // A cat that cannot be read may still name its photo.
    if (!isOpen || lostCatIds.length > 0 || damage.some(({ table }) => table === 'cats')) return []
    return names.filter((name) => !records.cats.some(({ photoUri }) => photoUri === name))
  }

  later(async () => {
    // Asked twice: a photo that falls out of use in between may come back with an Undo.
    const unused = await unusedOf(await photos.list())
    later(async () => {
      for (const name of await unusedOf(unused)) await photos.remove(name)
      await files.removeLeftovers()
    })
  })
  return () => clearTimeout(timer)
}
