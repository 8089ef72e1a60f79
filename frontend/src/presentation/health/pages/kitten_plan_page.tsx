import { StyleSheet, View } from 'react-native'
import { color, space, stroke } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { KITTEN_STEPS, kittenPlanSchema, openKittenSteps } from '@/src/domain/health/kitten.domain'
import { ageText } from '@/src/domain/shared/wording.domain'
import { useCat } from '@/src/hooks/use_cats'
import { useEditor, useOpenedRecord } from '@/src/hooks/use_editor'
import type { PageProps } from '@/src/navigation/routes'
import { AppText } from '../../components/app_text'
import { PickerField, SwitchField } from '../../components/form/fields'
import { FormPage } from '../../components/form/form_page'
import { GonePage } from '../../components/gone_page'
import { KeepRemindingOffer } from '../../reminders/components/keep_reminding'

export function KittenPlanPage({ route }: PageProps<'KittenPlan'>) {
  const { catId } = route.params
  const app = useApp()
  const cat = useCat(catId)
  const today = useAppState((state) => state.today)
  const mayRemind = useAppState(({ records }) => records.settings.vaccineReminderOn)
  const steps = useOpenedRecord((records) => (cat ? openKittenSteps(cat, records, today) : []))
  const editor = useEditor({
    schema: kittenPlanSchema,
    initialValues: Object.fromEntries(
      steps.map(({ step, dueOn }) => [step, { isWanted: true, dueOn }]),
    ),
    onSubmit: (values, finish) => finish(() => app.health.planKitten(catId, values)),
  })

  if (!cat?.birthday) return <GonePage title="Usual dates" />
  const { values } = editor.form
  return (
    <FormPage title={`Usual dates · ${cat.name}`} editor={editor} catId={catId}>
      <AppText>
        {cat.name} is {ageText(cat.birthday, today)} old. These are dates for your vet to confirm.
        Save adds those that are switched on.
      </AppText>
      {mayRemind ? <KeepRemindingOffer /> : null}
      {steps.map(({ step }) => {
        const { name, usual } = KITTEN_STEPS[step]
        return (
          <View key={step} style={styles.step}>
            <SwitchField name={`${step}.isWanted`} label={name} />
            <AppText variant="small">{usual}</AppText>
            {values[step].isWanted ? (
              <PickerField name={`${step}.dueOn`} label={`Next ${name} date`} mode="date" />
            ) : null}
          </View>
        )
      })}
    </FormPage>
  )
}

const styles = StyleSheet.create({
  step: { gap: space.sm, borderTopWidth: stroke.thin, borderTopColor: color.hairline },
})
