import { useNavigation } from '@react-navigation/native'
import { useAppState } from '@/src/context/app_context'
import type { CatTabProps } from '../../cats/components/sub_tabs'
import { Button } from '../../components/button'
import { EmptyState } from '../../components/empty_state'
import { Fact } from '../../components/fact'
import * as icons from '../../components/icons'
import { Card } from '../../components/layout'
import { LockNotice } from '../../components/lock_notice'
import { MissingRecordsNotice, useMissingRecords } from '../../components/missing_records_notice'
import { PageScroll } from '../../components/page'
import { CallVetButton } from './vet_call_button'

const DETAILS = [
  { name: 'address', label: 'Address', icon: icons.MapPinIcon },
  { name: 'hours', label: 'Hours', icon: icons.ClockIcon },
  { name: 'notes', label: 'Notes', icon: icons.NotebookPenIcon },
] as const

export function VetTab({ cat, locked }: CatTabProps) {
  const navigation = useNavigation()
  const vet = useAppState(({ records }) => records.vets.find(({ catId }) => catId === cat.id))
  const missing = useMissingRecords({ tables: ['vets'], catId: cat.id })
  return (
    <PageScroll>
      <MissingRecordsNotice tables={['vets']} catId={cat.id} />
      {locked ? (
        <LockNotice cat={cat} />
      ) : (
        <Button
          label={vet ? 'Edit vet' : 'Add vet'}
          icon={vet ? icons.PencilIcon : icons.PlusIcon}
          look={vet ? 'outlined' : 'filled'}
          onPress={() => navigation.navigate('VetEditor', { catId: cat.id })}
        />
      )}
      {vet ? (
        <Card>
          <Fact icon={icons.HospitalIcon} label="Clinic" value={vet.clinicName} />
          <CallVetButton catId={cat.id} showsPhone />
          {DETAILS.map(({ name, ...fact }) =>
            vet[name] ? <Fact key={name} {...fact} value={vet[name]} /> : null,
          )}
        </Card>
      ) : missing ? null : (
        <EmptyState title="No vet yet" text="Keep the clinic's number here, one tap from a call." />
      )}
    </PageScroll>
  )
}
