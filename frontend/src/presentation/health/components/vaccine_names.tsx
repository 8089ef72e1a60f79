import { useAppState } from '@/src/context/app_context'
import { vaccineNamesToOffer } from '@/src/domain/health/vaccination.domain'
import { Chip } from '../../components/chip'
import { FieldFrame } from '../../components/form/field_frame'
import type { Choice } from '../../components/form/fields'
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

/** Which of the cat's vaccines the dose belongs to, where its name leaves that open. */
export function SeriesChoice({ choices, chosen }: { choices: Choice<string>[]; chosen?: string }) {
  const { setValue, readOnly } = useFormField<string>('seriesId')
  if (choices.length === 0) return null
  return (
    <FieldFrame label="Counts as">
      <Row wrap role="radiogroup" aria-label="Counts as">
        {choices.map(({ value, label }) => (
          <Chip
            key={value}
            label={label}
            chosen={value === chosen}
            disabled={readOnly}
            onPress={() => setValue(value)}
          />
        ))}
      </Row>
    </FieldFrame>
  )
}
