import { useNavigation } from '@react-navigation/native'
import { useState } from 'react'
import { useAppState } from '@/src/context/app_context'
import type { PreventiveItem } from '@/src/domain/health/preventive.domain'
import { compareText } from '@/src/domain/shared/date.domain'
import { counted, dateText } from '@/src/domain/shared/wording.domain'
import type { CatTabProps } from '../../cats/components/sub_tabs'
import { KIND_LOOKS } from '../../components/badge'
import { Button } from '../../components/button'
import { CareCard } from './care_card'
import { GivenDialog } from './given_dialog'
import { KittenOffer } from './kitten_offer'
import { RecordList } from './record_list'

export function PreventiveTab(tab: CatTabProps) {
  const catId = tab.cat.id
  const navigation = useNavigation()
  const all = useAppState(({ records }) => records.preventiveItems)
  return (
    <RecordList
      {...tab}
      tables={['preventiveItems']}
      items={all
        .filter((item) => item.catId === catId)
        .sort((a, b) => compareText(a.nextDueOn, b.nextDueOn))}
      add={{
        label: 'Add preventive',
        onPress: () => navigation.navigate('PreventiveEditor', { catId }),
      }}
      above={<KittenOffer cat={tab.cat} whileOpen="deworm" />}
      empty={{
        title: 'No preventive care yet',
        text: 'Add deworming, flea treatment or a check-up, and its due date rolls forward each time.',
      }}
      renderCard={(item) => (
        <PreventiveCard
          {...tab}
          item={item}
          onOpen={() => navigation.navigate('PreventiveDoses', { id: item.id })}
        />
      )}
    />
  )
}

interface CardProps extends CatTabProps {
  item: PreventiveItem
  /** Without it, the card opens the editor. */
  onOpen?(): void
}

export function PreventiveCard({ cat, locked, item, onOpen }: CardProps) {
  const { id, catId, kind, label, intervalDays, lastGivenOn, nextDueOn } = item
  const navigation = useNavigation()
  const [isGiving, setGiving] = useState(false)
  const edit = () => navigation.navigate('PreventiveEditor', { catId, id })
  return (
    <CareCard
      look={KIND_LOOKS[kind]}
      title={label}
      lines={[
        `Every ${counted(intervalDays, 'day')}`,
        lastGivenOn && `Last given ${dateText(lastGivenOn)}`,
      ]}
      dueOn={cat.archived ? undefined : nextDueOn}
      onOpen={onOpen ?? edit}
    >
      {locked ? null : (
        <>
          <Button label="Edit" aria-label={`Edit ${label}`} look="plain" compact onPress={edit} />
          <Button
            label="Mark as given"
            aria-label={`Mark as given: ${label}`}
            look="outlined"
            compact
            onPress={() => setGiving(true)}
          />
          {isGiving ? <GivenDialog itemId={id} onClose={() => setGiving(false)} /> : null}
        </>
      )}
    </CareCard>
  )
}
