import { useAppState } from '@/src/context/app_context'
import { showsPremium } from '@/src/context/premium/premium_state'
import { activeCats, type Cat } from '@/src/domain/cats/cat.domain'
import { FREE_CAT_LIMIT } from '@/src/domain/premium/premium.domain'
import { counted, momentText } from '@/src/domain/shared/wording.domain'
import type { Backup } from '@/src/services/storage/backup_file'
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

function contentText({ cats, rowCounts, photos }: Backup): string {
  const counts = Object.entries(COUNTED_TABLES).map(
    ([table, noun]) => [rowCounts[table as keyof typeof COUNTED_TABLES] ?? 0, noun] as const,
  )
  const held = [...counts, [Object.keys(photos).length, 'photo'] as const].filter(
    ([count]) => count > 0,
  )
  return [catsText(cats), ...held.map(([count, noun]) => counted(count, noun))].join(', ')
}

interface Props {
  backup: Backup
  onConfirm(): void
  onCancel(): void
}

export function RestoreDialog({ backup, ...answers }: Props) {
  const state = useAppState((current) => current)
  const { records, lostCatIds, today, clock } = state
  const hasRecords = records.cats.length + records.todos.length + lostCatIds.length > 0
  const willLock = !showsPremium(state) && activeCats(backup.cats).length > FREE_CAT_LIMIT
  const paragraphs = [
    `Saved ${momentText(new Date(backup.savedAt), today, clock)}. It holds ${contentText(backup)}.`,
    hasRecords
      ? `It replaces everything here: ${catsText(records.cats)}, all records, to-dos and settings. This can't be undone.`
      : 'It replaces any to-dos and settings on this device.',
    willLock && 'Every cat is kept. On the free plan, all but one will be read-only.',
  ]
  return (
    <ConfirmDialog
      {...answers}
      icon={ArchiveRestoreIcon}
      title="Restore this backup?"
      text={paragraphs.filter(Boolean).join('\n\n')}
      destructive={hasRecords}
      confirmLabel={hasRecords ? 'Replace and restore' : 'Restore'}
    />
  )
}
