import { useAppState } from '@/src/context/app_context'
import { vaccineNamesToOffer } from '@/src/domain/health/vaccination.domain'
import { Chip } from '../../components/chip'
import { useFormField } from '../../components/form/form_scope'
import { Row } from '../../components/layout'

const MOST_OFFERED = 6

export function VaccineNames({ catId }: { catId: string }) {
  const vaccinations = useAppState(({ records }) => records.vaccinations)
  const { value, setValue, readOnly } = useFormField<string>('name')
  const typed = value.trim().toLowerCase()
  const names = vaccineNamesToOffer(vaccinations, catId)
    .filter((name) => name.toLowerCase().includes(typed) && name !== value)
    .slice(0, MOST_OFFERED)
  if (readOnly || names.length === 0) return null
  return (
    <Row wrap>
      {names.map((name) => (
        <Chip key={name} label={name} aria-label={`Use ${name}`} onPress={() => setValue(name)} />
      ))}
    </Row>
  )
}
