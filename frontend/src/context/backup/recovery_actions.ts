import type { Cat } from '@/src/domain/cats/cat.domain'
import type { ActionTools } from '../actions/action_tools'

export function createRecoveryActions({ repository, appState }: ActionTools) {
  return {
    setDamagedAside: repository.setDamagedAside,

    /** Gives each cat whose row is lost a new one. They were there before, so no limit applies. */
    rebuildLostCats: () =>
      repository.repair((records) => {
        const lost = appState
          .getState()
          .lostCatIds.filter((id) => !records.cats.some((cat) => cat.id === id))
        const rebuilt = lost.map((id, index): Cat => ({
          id,
          name: lost.length > 1 ? `Recovered cat ${index + 1}` : 'Recovered cat',
          sex: 'unknown',
          createdAt: new Date().toISOString(),
          archived: false,
        }))
        return { ...records, cats: [...records.cats, ...rebuilt] }
      }),
  }
}
