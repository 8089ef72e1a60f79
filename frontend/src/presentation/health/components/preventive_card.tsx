import type { PreventiveItem } from '@/src/domain/health/preventive.domain'
import { counted, dateText } from '@/src/domain/shared/wording.domain'
import type { CatTabProps } from '../../cats/components/sub_tabs'
import { KIND_LOOKS } from '../../components/badge'
import { Button } from '../../components/button'
import { CareCard } from './care_card'

interface Props extends CatTabProps {
  item: PreventiveItem
  onOpen(): void
  onGive(): void
  onEdit(): void
}

export function PreventiveCard({ cat, locked, item, onOpen, onGive, onEdit }: Props) {
  const { kind, label, intervalDays, lastGivenOn, nextDueOn } = item
  return (
    <CareCard
      look={KIND_LOOKS[kind]}
      title={label}
      lines={[
        `Every ${counted(intervalDays, 'day')}`,
        lastGivenOn && `Last given ${dateText(lastGivenOn)}`,
      ]}
      dueOn={cat.archived ? undefined : nextDueOn}
      onOpen={onOpen}
    >
      {locked ? null : (
        <>
          <Button label="Edit" aria-label={`Edit ${label}`} look="plain" compact onPress={onEdit} />
          <Button
            label="Mark as given"
            aria-label={`Mark as given: ${label}`}
            look="outlined"
            compact
            onPress={onGive}
          />
        </>
      )}
    </CareCard>
  )
}
