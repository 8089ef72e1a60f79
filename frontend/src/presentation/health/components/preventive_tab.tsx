import { useNavigation } from '@react-navigation/native'
import { useAppState } from '@/src/context/app_context'
import { compareText } from '@/src/domain/shared/date.domain'
import type { CatTabProps } from '../../cats/components/sub_tabs'
import { useRecordDose } from '../use_care_navigation'
import { KittenOffer } from './kitten_offer'
import { PreventiveCard } from './preventive_card'
import { RecordList } from './record_list'

export function PreventiveTab({ cat, locked }: CatTabProps) {
  const navigation = useNavigation()
  const all = useAppState(({ records }) => records.preventiveItems)
  const { recordDose, dialog } = useRecordDose()
  const openEditor = (id?: string) => navigation.navigate('PreventiveEditor', { catId: cat.id, id })
  return (
    <>
      <RecordList
        cat={cat}
        locked={locked}
        tables={['preventiveItems']}
        items={all
          .filter(({ catId }) => catId === cat.id)
          .sort((a, b) => compareText(a.nextDueOn, b.nextDueOn))}
        add={{ label: 'Add preventive', onPress: () => openEditor() }}
        above={<KittenOffer cat={cat} whileOpen="deworm" />}
        empty={{
          title: 'No preventive care yet',
          text: 'Add deworming, flea treatment or a check-up, and its due date rolls forward each time.',
        }}
        renderCard={(item) => (
          <PreventiveCard
            cat={cat}
            locked={locked}
            item={item}
            onOpen={() => navigation.navigate('PreventiveDoses', { id: item.id })}
            onEdit={() => openEditor(item.id)}
            onGive={() => recordDose({ sourceType: 'preventive', sourceId: item.id })}
          />
        )}
      />
      {dialog}
    </>
  )
}
