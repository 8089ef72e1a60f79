import { useAppState } from '@/src/context/app_context'
import type { ChosenBackup } from '@/src/context/backup/backup_actions'
import { PUT_BACK_DAYS } from '@/src/context/backup/backup_actions'
import { showsPremium } from '@/src/context/premium/premium_state'
import { activeCats, type Cat } from '@/src/domain/cats/cat.domain'
import { FREE_CAT_LIMIT } from '@/src/domain/premium/premium.domain'
import { counted, dayText, listText, momentText } from '@/src/domain/shared/wording.domain'
import { ConfirmDialog } from '../../components/dialog'
import { ArchiveRestoreIcon } from '../../components/icons'

const COUNTED_TABLES = {
  feedings: 'meal',
  vaccinations: 'vaccination',
  preventiveItems: 'preventive treatment',
  weights: 'weight',
  todos: 'to-do',
} as const

const catsText = (cats: Cat[]): string =>
  cats.length > 0
    ? `${counted(cats.length, 'cat')} (${cats.map(({ name }) => name).join(', ')})`
    : 'no cat'

function contentText({ cats, rowCounts, photos }: ChosenBackup): string {
  const counts = Object.entries(COUNTED_TABLES).map(
    ([table, noun]) => [rowCounts[table as keyof typeof COUNTED_TABLES] ?? 0, noun] as const,
  )
  const held = [...counts, [Object.keys(photos).length, 'photo'] as const].filter(
    ([count]) => count > 0,
  )
  return [catsText(cats), ...held.map(([count, noun]) => counted(count, noun))].join(', ')
}

export const gapsText = (gaps: string[]): string => `It lacks ${listText(gaps, 4)}.`

interface Props {
  backup: ChosenBackup
  onConfirm(): void
  onCancel(): void
}

export function RestoreDialog({ backup, ...answers }: Props) {
  const state = useAppState((current) => current)
  const { records, lostCatIds, today, clock } = state
  const hasRecords = records.cats.length + records.todos.length + lostCatIds.length > 0
  const willLock = !showsPremium(state) && activeCats(backup.cats).length > FREE_CAT_LIMIT
  const { hasOthers, newerUpTo } = backup.beyond
  const paragraphs = [
    newerUpTo
      ? `This device has newer records than this backup, up to ${dayText(newerUpTo, today)}.`
      : hasOthers && 'This device has records that are not in this backup.',
    `Saved ${momentText(new Date(backup.savedAt), today, clock)}. It holds ${contentText(backup)}.`,
    backup.gaps.length > 0 && gapsText(backup.gaps),
    hasRecords &&
      `It replaces everything here: ${catsText(records.cats)}, all records and settings. You can put them back in Settings for ${PUT_BACK_DAYS} days.`,
    willLock && 'On the free plan, all but one of its cats will be read-only.',
  ]
  return (
    <ConfirmDialog
      {...answers}
      icon={ArchiveRestoreIcon}
      title={backup.replacedAt ? 'Put these records back?' : 'Restore this backup?'}
      text={paragraphs.filter(Boolean).join('\n\n')}
      destructive={hasRecords}
      confirmLabel={hasRecords ? 'Replace and restore' : 'Restore'}
    />
  )
}
