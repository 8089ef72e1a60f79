import { useFormikContext } from 'formik'
import { useRef, type ReactNode } from 'react'
import { View } from 'react-native'
import { size } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { isDay } from '@/src/domain/shared/date.domain'
import type { RepeatRule } from '@/src/domain/todos/repeat.domain'
import type { OccurrenceRef } from '@/src/domain/todos/series.domain'
import { blankTodoForm, endDateAfter, type TodoForm } from '@/src/domain/todos/todo_form.domain'
import { useWritableCatIds } from '@/src/hooks/use_cats'
import { Button } from '../../components/button'
import { CatAvatar } from '../../components/cat_avatar'
import * as fields from '../../components/form/fields'
import { PlusIcon } from '../../components/icons'
import { AppText } from '../../components/app_text'
import { TodoReminderHint } from '../../reminders/components/form_hints'
import { WeekdayField } from './weekday_field'

const RULES: fields.Choice<RepeatRule>[] = [
  { value: 'none', label: 'None' },
  { value: 'daily', label: 'Daily' },
  { value: 'weekly', label: 'Weekly' },
  { value: 'monthly', label: 'Monthly' },
  { value: 'interval', label: 'Every N days' },
]
const NUMERIC = { inputMode: 'numeric' } as const

function CatField({ chosenId }: { chosenId: string }) {
  const cats = useAppState(({ records }) => records.cats)
  const writable = useWritableCatIds()
  const choices = cats
    .filter(({ id }) => writable.includes(id) || id === chosenId)
    .map((cat) => ({
      value: cat.id,
      label: cat.name,
      leading: <CatAvatar cat={cat} side={size.avatarSmall} />,
    }))
  return (
    <fields.ChoiceField
      name="catId"
      label="Cat"
      choices={[{ value: '', label: 'No cat' }, ...choices]}
    />
  )
}

/** An empty one is left out on saving. */
function MoreTimes() {
  const { values, setFieldValue } = useFormikContext<TodoForm>()
  const { time, moreTimes = [] } = values
  return (
    <>
      {moreTimes.map((_, index) => (
        <fields.PickerField
          key={index}
          name={`moreTimes.${index}`}
          label={`Time ${index + 2}`}
          mode="time"
          optional
        />
      ))}
      {[time, ...moreTimes].every(Boolean) ? (
        <Button
          label="Add another time"
          icon={PlusIcon}
          look="plain"
          onPress={() => void setFieldValue('moreTimes', [...moreTimes, ''], false)}
        />
      ) : null}
    </>
  )
}

interface Props {
  /** Missing for a new to-do. */
  editing?: OccurrenceRef
  dateNote?: ReactNode
}

export function TodoFormFields({ editing, dateNote }: Props) {
  const { values, initialValues, submitCount, setValues, setFieldValue } =
    useFormikContext<TodoForm>()
  const { rule } = values
  const change = (typed: Partial<TodoForm>) =>
    void setValues({ ...values, ...typed }, submitCount > 0)
  const isNewSeries = !editing && rule !== 'none'
  // The number of days fills in the end date, and gives way to one that is chosen.
  const endAfter = (startDate: string, days: string) =>
    change({ startDate, days, endDate: endDateAfter(startDate, days) })

  // The weekday and the day of the month follow the date until they are chosen.
  const chosen = useRef(new Set([initialValues.rule]))
  function followDate(date: string) {
    if (!isDay(date)) return
    const { weekdays, monthDay } = blankTodoForm(date)
    if (values.days) endAfter(date, values.days)
    if (!chosen.current.has('weekly')) void setFieldValue('weekdays', weekdays, false)
    if (!chosen.current.has('monthly')) void setFieldValue('monthDay', monthDay, false)
  }

  return (
    <>
      <fields.TextField name="title" label="Title" />
      <CatField chosenId={values.catId} />
      <fields.PickerField name="startDate" label="Date" mode="date" onChanged={followDate} />
      {dateNote}
      <fields.ChoiceField name="rule" label="Repeat" choices={RULES} />
      {rule === 'weekly' ? <WeekdayField onChanged={() => chosen.current.add('weekly')} /> : null}
      {rule === 'monthly' ? (
        <>
          <fields.TextField
            name="monthDay"
            label="Day of the month"
            input={NUMERIC}
            onChanged={() => chosen.current.add('monthly')}
          />
          <AppText variant="small">A shorter month uses its last day.</AppText>
        </>
      ) : null}
      {rule === 'interval' ? (
        <fields.TextField name="intervalDays" label="Interval in days" input={NUMERIC} />
      ) : null}
      <fields.PickerField name="time" label="Time" mode="time" optional />
      {isNewSeries ? (
        <>
          <MoreTimes />
          <fields.TextField
            name="days"
            label="Ends after how many days"
            optional
            input={NUMERIC}
            onChanged={(days) => endAfter(values.startDate, days)}
          />
        </>
      ) : null}
      {rule === 'none' ? null : (
        <fields.PickerField
          name="endDate"
          label="End date"
          mode="date"
          optional
          onChanged={(endDate) => values.days && change({ endDate, days: '' })}
        />
      )}
      <View>
        <fields.SwitchField name="reminder" label="Reminder" />
        <TodoReminderHint editing={editing} />
      </View>
      <fields.TextField name="notes" label="Notes" optional input={{ multiline: true }} />
    </>
  )
}
