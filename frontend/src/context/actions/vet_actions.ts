import { upsert, withEdits, withoutId } from '@/src/domain/shared/rows.domain'
import { vetFormOf, vetSchemaKeeping, type Vet, type VetForm } from '@/src/domain/health/vet.domain'
import type { ActionTools } from './action_tools'

export function createVetActions({ repository }: ActionTools) {
  return {
    /** A cat has one vet, so the record takes the cat's id. `opened` is the row that the form showed. */
    saveVet: (catId: string, form: Partial<VetForm>, opened?: Vet) =>
      repository.commit((records) => {
        const stored = records.vets.find((vet) => vet.catId === catId)
        const merged =
          stored && opened ? withEdits(vetFormOf(stored), vetFormOf(opened), form) : form
        const fields = vetSchemaKeeping(stored?.phone).validateSync(merged, { stripUnknown: true })
        return { ...records, vets: upsert(records.vets, { id: catId, catId, ...fields }) }
      }),

    removeVet: ({ id }: { id: string }) =>
      repository.commit((records) => ({ ...records, vets: withoutId(records.vets, id) })),
  }
}
