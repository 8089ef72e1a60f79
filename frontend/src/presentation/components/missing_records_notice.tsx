import { useAppState } from '@/src/context/app_context'
import type { Table } from '@/src/domain/shared/records.domain'
import { Notice } from './notice'

interface Props {
  tables: Table[]
  /** Every cat's and the household's when missing. */
  catId?: string
}

/** What could not be read of these tables, in the owner's words; empty when they are sound. */
export const useMissingRecords = ({ tables, catId }: Props): string =>
  useAppState(({ damage }) =>
    damage
      .filter(({ table }) => table && tables.includes(table))
      .filter((found) => !catId || !found.catId || found.catId === catId)
      .map(({ text }) => text)
      .join('; '),
  )

export function MissingRecordsNotice(props: Props) {
  const missing = useMissingRecords(props)
  if (!missing) return null
  return (
    <Notice
      tone="error"
      title="Something may be missing here"
      text={`Damaged: ${missing}. See the notice on Home.`}
    />
  )
}
