import { catRecordText } from '@/src/domain/export/export.domain'
import { PremiumNeeded, validGrant } from '@/src/domain/premium/premium.domain'
import { mustFind } from '@/src/domain/shared/rows.domain'
import { todayNow, type ActionTools } from './action_tools'

export function createExportActions({
  services: { device },
  appState,
  repository,
  gate,
}: ActionTools) {
  return {
    async exportRecord(id: string): Promise<void> {
      await gate(async () => {
        if (validGrant(repository.saved().grants, new Date())) return
        throw new PremiumNeeded('Export comes with Premium.')
      })
      const cat = mustFind(repository.saved().cats, id, 'cat')
      const { records, damage } = await repository.readCat(id)
      if (damage.length > 0) {
        throw new Error(`Not exported: ${damage[0].text} can't be read. See the notice on Home.`)
      }
      const text = catRecordText(cat, records, todayNow(), appState.getState().clock)
      await device.shareText(`${cat.name} health record.txt`, `${cat.name}: health record`, text)
    },
  }
}
