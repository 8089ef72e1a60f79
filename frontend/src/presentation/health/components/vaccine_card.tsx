import { useNavigation } from '@react-navigation/native'
import { useState } from 'react'
import { StyleSheet } from 'react-native'
import { color, space, stroke } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import {
  dosesIn,
  type Vaccination,
  type VaccineSeries,
} from '@/src/domain/health/vaccination.domain'
import { dateText, dotted } from '@/src/domain/shared/wording.domain'
import type { CatTabProps } from '../../cats/components/cat_tab'
import { AppText } from '../../components/app_text'
import { KIND_LOOKS } from '../../components/badge'
import { Button } from '../../components/button'
import { ConfirmDialog } from '../../components/dialog'
import { Glyph } from '../../components/glyph'
import { BellOffIcon, ChevronRightIcon } from '../../components/icons'
import { Tappable } from '../../components/tappable'
import { CareCard } from './care_card'

const doseText = ({ givenOn }: Vaccination, number: number) =>
  dotted(`Dose ${number}`, givenOn ? `Given ${dateText(givenOn)}` : 'Not given yet')

/** One vaccine: its latest dose and due date, then its earlier doses. */
export function VaccineCard({ cat, locked, series }: CatTabProps & { series: VaccineSeries }) {
  const app = useApp()
  const navigation = useNavigation()
  const [isEnding, setEnding] = useState(false)
  const { latest } = series
  const { id, name, givenOn, nextDueOn } = latest
  const doses = dosesIn(series)
  const record = givenOn ? 'Record next dose' : 'Record dose'
  const openEditor = (params: { id?: string; afterId?: string }) =>
    navigation.navigate('VaccineEditor', { catId: cat.id, ...params })

  const earlier = doses.slice(0, -1).map((dose, index) => (
    <Tappable key={dose.id} onPress={() => openEditor({ id: dose.id })} style={styles.earlier}>
      <AppText variant="small" tint={color.textOnTint}>
        {dotted(
          doseText(dose, index + 1),
          dose.name !== name && dose.name,
          dose.clinic,
          dose.notes,
        )}
      </AppText>
      <Glyph icon={ChevronRightIcon} tint={color.muted} />
    </Tappable>
  ))
  return (
    <>
      <CareCard
        look={KIND_LOOKS.vaccine}
        title={name}
        lines={[
          doseText(latest, doses.length),
          latest.clinic,
          latest.notes,
          nextDueOn ? undefined : 'No next due date',
        ]}
        dueOn={cat.archived ? undefined : nextDueOn}
        dueLabel={givenOn ? undefined : 'Planned for'}
        onOpen={() => openEditor({ id })}
        history={earlier.reverse()}
      >
        {locked ? null : (
          <>
            {givenOn && nextDueOn ? (
              <Button
                label="End due date"
                aria-label={`End due date of ${name}`}
                look="plain"
                compact
                onPress={() => setEnding(true)}
              />
            ) : null}
            <Button
              label={record}
              aria-label={`${record} of ${name}`}
              look="outlined"
              compact
              onPress={() => openEditor({ afterId: id })}
            />
          </>
        )}
      </CareCard>
      {isEnding ? (
        <ConfirmDialog
          icon={BellOffIcon}
          title={`No further dose of ${name}?`}
          text="Its due date and reminder end. The doses given are kept."
          confirmLabel="End due date"
          onCancel={() => setEnding(false)}
          onConfirm={() => {
            setEnding(false)
            app.health.endVaccineDue(id).catch(app.report)
          }}
        />
      ) : null}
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
