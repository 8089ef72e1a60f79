import { useNavigation } from '@react-navigation/native'
import { useAppState } from '@/src/context/app_context'
import type { CatTabProps } from '../../cats/components/sub_tabs'
import { Fact } from '../../components/fact'
import * as icons from '../../components/icons'
import { Card } from '../../components/layout'
import { RecordList } from './record_list'
import { CallVetButton } from './vet_call_button'

const DETAILS = [
  { name: 'address', label: 'Address', icon: icons.MapPinIcon },
  { name: 'hours', label: 'Hours', icon: icons.ClockIcon },
  { name: 'notes', label: 'Notes', icon: icons.NotebookPenIcon },
] as const

export function VetTab({ cat, locked }: CatTabProps) {
  const navigation = useNavigation()
  const vet = useAppState(({ records }) => records.vets.find(({ catId }) => catId === cat.id))
  return (
    <RecordList
      cat={cat}
      locked={locked}
      tables={['vets']}
      items={vet ? [vet] : []}
      add={{
        label: 'Add vet',
        ...(vet && { label: 'Edit vet', icon: icons.PencilIcon, look: 'outlined' }),
        onPress: () => navigation.navigate('VetEditor', { catId: cat.id }),
      }}
      empty={{ title: 'No vet yet', text: "Keep the clinic's number here, one tap from a call." }}
      renderCard={({ clinicName, ...details }) => (
        <Card>
          <Fact icon={icons.HospitalIcon} label="Clinic" value={clinicName} />
          <CallVetButton catId={cat.id} showsPhone />
          {DETAILS.map(({ name, ...fact }) =>
            details[name] ? <Fact key={name} {...fact} value={details[name]} /> : null,
          )}
        </Card>
      )}
    />
  )
}
