import { FormikProvider, useFormik } from 'formik'
import { useState } from 'react'
import { View } from 'react-native'
import { useApp, useAppState } from '@/src/context/app_context'
import { messageOf } from '@/src/context/app_state'
import { localDay, localTime } from '@/src/domain/shared/date.domain'
import { momentText } from '@/src/domain/shared/wording.domain'
import type { Occurrence } from '@/src/domain/todos/todo.domain'
import { doneTimeSchema } from '@/src/domain/todos/todo_form.domain'
import { useSecondDose } from '../../agenda/use_second_dose'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { Dialog } from '../../components/dialog'
import { PickerField } from '../../components/form/fields'
import { ClockIcon } from '../../components/icons'
import { Fill, Row } from '../../components/layout'
import { SwitchRow } from '../../components/switch_row'

function DoneTimeDialog({ occurrence, onClose }: { occurrence: Occurrence; onClose(): void }) {
  const app = useApp()
  const today = useAppState((state) => state.today)
  const { title, date, doneAt } = occurrence
  const form = useFormik({
    initialValues: doneAt
      ? { day: localDay(new Date(doneAt)), time: localTime(new Date(doneAt)) }
      : { day: date < today ? date : today, time: '' },
    validationSchema: () => doneTimeSchema(new Date()),
    async onSubmit(values, { setFieldError }) {
      try {
        if (form.dirty)
          app.toast({ text: 'Saved', undo: await app.todos.setDoneTime(occurrence, values) })
        onClose()
      } catch (error) {
        app.logFailure(error)
        setFieldError('time', messageOf(error))
      }
    },
  })
  return (
    <Dialog
      icon={ClockIcon}
      title="When was it done?"
      text={title}
      isChanged={form.dirty}
      onCancel={onClose}
    >
      <FormikProvider value={form}>
        <PickerField name="day" label="Day done" mode="date" latest={today} />
        <PickerField name="time" label="Time done" mode="time" />
      </FormikProvider>
      <Button label="Save time" busy={form.isSubmitting} onPress={form.submitForm} />
    </Dialog>
  )
}

/** The tick and its time are not fields of the form: they are saved at once, as on Home. */
export function DoneRow({ occurrence, isLocked }: { occurrence: Occurrence; isLocked: boolean }) {
  const app = useApp()
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const [isCorrecting, setCorrecting] = useState(false)
  const { askIfSecond, question } = useSecondDose()
  const { done, doneAt } = occurrence
  const toggle = () => app.todos.toggle(occurrence).catch(app.report)
  return (
    <View>
      <SwitchRow
        label="Done"
        value={done}
        disabled={isLocked}
        onChange={() => askIfSecond(occurrence, toggle)}
      />
      {question}
      {done ? (
        <Row>
          <Fill>
            <AppText>
              {doneAt ? momentText(new Date(doneAt), today, clock) : 'No time was kept'}
            </AppText>
          </Fill>
          <Button
            label={doneAt ? 'Change time' : 'Add time'}
            look="outlined"
            compact
            disabled={isLocked}
            onPress={() => setCorrecting(true)}
          />
        </Row>
      ) : null}
      {isCorrecting ? (
        <DoneTimeDialog occurrence={occurrence} onClose={() => setCorrecting(false)} />
      ) : null}
    </View>
  )
}
