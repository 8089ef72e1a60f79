import type { ActionTools } from '../actions/action_tools'

/** Keeps the work out of start-up, and gives a save in another tab time to name its new photo. */
const PAUSE_MS = 5000

/**
 * Soon after launch, removes the files that nothing needs. The copy that a restore keeps holds its
 * photos itself. Returns the stop.
 */
export function startRemovingLeftovers({ services, repository, appState }: ActionTools) {
  const { files, photos, logFailure } = services
  let timer: ReturnType<typeof setTimeout>
  const later = (task: () => Promise<void>) => {
    timer = setTimeout(() => task().catch(logFailure), PAUSE_MS)
  }

  async function removeUnnamed(names: string[]) {
    await repository.whenIdle()
    const { isOpen, damage, lostCatIds } = appState.getState()
    // A cat that cannot be read may still name its photo.
    if (!isOpen || lostCatIds.length > 0 || damage.some(({ table }) => table === 'cats')) return
    const named = repository.saved().cats.map(({ photoUri }) => photoUri)
    for (const name of names) if (!named.includes(name)) await photos.remove(name)
  }

  later(async () => {
    const names = await photos.list()
    later(() => removeUnnamed(names))
    await files.removeLeftovers()
  })
  return () => clearTimeout(timer)
}
