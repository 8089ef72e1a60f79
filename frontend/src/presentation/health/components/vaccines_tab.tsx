import { useNavigation } from '@react-navigation/native'
import { useAppState } from '@/src/context/app_context'
import { seriesNewestFirst } from '@/src/domain/health/vaccination.domain'
import type { CatTabProps } from '../../cats/components/sub_tabs'
import { KittenOffer } from './kitten_offer'
import { RecordList } from './record_list'
import { VaccineCards } from './vaccine_card'

export function VaccinesTab({ cat, locked }: CatTabProps) {
  const navigation = useNavigation()
  const vaccinations = useAppState(({ records }) => records.vaccinations)
  return (
    <RecordList
      cat={cat}
      locked={locked}
      tables={['vaccinations']}
      items={seriesNewestFirst(vaccinations, cat.id)}
      add={{
        label: 'Add vaccine',
        onPress: () => navigation.navigate('VaccineEditor', { catId: cat.id }),
      }}
      above={<KittenOffer cat={cat} whileOpen="fvrcp" />}
      empty={{
        title: 'No vaccines yet',
        text: 'Record one that was given or is booked, and you will be reminded in time.',
      }}
      renderCard={(series) => <VaccineCards cat={cat} locked={locked} series={series} />}
    />
  )
}
