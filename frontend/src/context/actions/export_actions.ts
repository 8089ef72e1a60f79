import { healthRecord } from '@/src/domain/export/export.domain'
import { letterText, openingOf, type Letter } from '@/src/domain/export/letter.domain'
import { PremiumNeeded, validGrant } from '@/src/domain/premium/premium.domain'
import { mustFind } from '@/src/domain/shared/rows.domain'
import { todayNow, type ActionTools } from './action_tools'

export function createExportActions({ services, appState, repository, gate }: ActionTools) {
  const requirePremium = (what: string) =>
    gate(async () => {
      if (validGrant(repository.saved().grants, new Date())) return
      throw new PremiumNeeded(`${what} comes with Premium.`)
    })

  const share = (letter: Letter) =>
    services.device.shareText(
      `${letter.title.replace(':', '')}.txt`,
      letter.title,
      letterText(letter),
    )

  async function readRecord(id: string): Promise<Letter> {
    const { cats, settings } = repository.saved()
    const cat = mustFind(cats, id, 'cat')
    const { records, damage } = await repository.readCat(id)
    if (damage.length > 0) {
      throw new Error(`Not exported: ${damage[0].text} can't be read. See the notice on Home.`)
    }
    const { clock } = appState.getState()
    return healthRecord(cat, records, { today: todayNow(), clock, away: settings.away })
  }

  return {
    previewRecord: (id: string) => readRecord(id).then(openingOf),

    async exportRecord(id: string): Promise<void> {
      await requirePremium('Export')
      await share(await readRecord(id))
    },

    async shareSitterSheet(sheet: Letter): Promise<void> {
      await requirePremium("The sitter's sheet")
      await share(sheet)
    },
  }
}
