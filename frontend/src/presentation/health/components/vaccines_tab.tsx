import { useNavigation } from '@react-navigation/native'
import { StyleSheet } from 'react-native'
import { color, space, stroke } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { seriesNewestFirst } from '@/src/domain/health/vaccination.domain'
import type { GivenVaccination, VaccineSeries } from '@/src/domain/health/vaccination.domain'
import { dateText, dotted } from '@/src/domain/shared/wording.domain'
import type { CatTabProps } from '../../cats/components/sub_tabs'
import { AppText } from '../../components/app_text'
import { KIND_LOOKS } from '../../components/badge'
import { Button } from '../../components/button'
import { Glyph } from '../../components/glyph'
import { ChevronRightIcon } from '../../components/icons'
import { Tappable } from '../../components/tappable'
import { CareCard } from './care_card'
import { KittenOffer } from './kitten_offer'
import { RecordList } from './record_list'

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

const doseText = ({ givenOn }: GivenVaccination, number: number) =>
  `Dose ${number} · Given ${dateText(givenOn)}`

/** One vaccine: a card for its doses and one for each booking, with the next date first. */
function VaccineCards({ cat, locked, series }: CatTabProps & { series: VaccineSeries }) {
  const navigation = useNavigation()
  const { name, given, bookings, due } = series
  const last = given.at(-1)
  const openEditor = (params: { id?: string; afterId?: string }) =>
    navigation.navigate('VaccineEditor', { catId: cat.id, ...params })
  const recordButton = (afterId: string, label: string, what: string) =>
    locked ? null : (
      <Button
        label={label}
        aria-label={`${label} of ${what}`}
        look="outlined"
        compact
        onPress={() => openEditor({ afterId })}
      />
    )

  const earlier = given.slice(0, -1).map((dose, index) => (
    <Tappable key={dose.id} onPress={() => openEditor({ id: dose.id })} style={styles.earlier}>
      <AppText variant="small" tint={color.textOnTint}>
        {dotted(doseText(dose, index + 1), dose.name !== name && dose.name, dose.notes)}
      </AppText>
      <Glyph icon={ChevronRightIcon} tint={color.muted} />
    </Tappable>
  ))
  const isLastDue = !!last && due.includes(last)
  const isBooked = bookings.length > 0 && !isLastDue
  const booked = bookings.map(({ id, name, clinic, notes, nextDueOn }) => (
    <CareCard
      key={id}
      look={KIND_LOOKS.vaccine}
      title={name}
      lines={[clinic, notes]}
      dueOn={cat.archived ? undefined : nextDueOn}
      dueLabel="Booked for"
      onOpen={() => openEditor({ id })}
    >
      {recordButton(
        id,
        'Record dose',
        dotted(name, bookings.length > 1 && nextDueOn && dateText(nextDueOn)),
      )}
    </CareCard>
  ))
  if (!last) return booked
  const noDueText = isBooked ? 'The next dose is booked' : 'No next due date'
  return (
    <>
      {isBooked ? booked : null}
      <CareCard
        look={KIND_LOOKS.vaccine}
        title={name}
        lines={[
          doseText(last, given.length),
          last.clinic,
          last.notes,
          isLastDue ? undefined : noDueText,
        ]}
        dueOn={isLastDue && !cat.archived ? last.nextDueOn : undefined}
        onOpen={() => openEditor({ id: last.id })}
        history={earlier.reverse()}
      >
        {isBooked ? null : recordButton(last.id, 'Record next dose', name)}
      </CareCard>
      {isBooked ? null : booked}
    </>
  )
}

const styles = StyleSheet.create({
  earlier: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    marginHorizontal: space.md,
    paddingVertical: space.sm,
    borderTopWidth: stroke.thin,
    borderTopColor: color.hairline,
  },
})
