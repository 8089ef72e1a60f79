import { array, boolean, lazy, number, object, string } from 'yup'
import { dayOfMonth, isDay, weekdayOf, type Day } from '../shared/date.domain'
import {
  dayInput,
  lineInput,
  notesInput,
  timeInput,
  wholeNumberInput,
} from '../shared/input.domain'
import { firstRepeatDay, LONGEST_GAP_DAYS, REPEAT_RULES, ruleOf } from './repeat.domain'
import type { Repeat, RepeatRule } from './repeat.domain'
import { withEdits } from '../shared/rows.domain'
import { isStretch, rowsOfSeries } from './series_parts.domain'
import type { Occurrence, Todo } from './todo.domain'

export type TodoFields = Omit<Todo, 'id' | 'settled' | 'seriesId' | 'aside'>

export interface TodoForm {
  title: string
  catId: string
  startDate: string
  time: string
  rule: RepeatRule
  weekdays: number[]
  monthDay: string
  intervalDays: string
  endDate: string
  reminder: boolean
  notes: string
}

const endsBeforeStart = ({ startDate, endDate }: Repeat) =>
  isDay(startDate) && isDay(endDate) && endDate < startDate
    ? "The end date can't be before the start."
    : undefined

/** Why a series' end date is refused, or nothing when the series has an occurrence. */
export function endDateRefusal(repeat: Repeat): string | undefined {
  if (!isDay(repeat.startDate) || !isDay(repeat.endDate)) return undefined
  const endsTooSoon = !firstRepeatDay(repeat) && firstRepeatDay({ ...repeat, endDate: undefined })
  const tooSoon = 'It would end before its first repeat. Choose a later end date.'
  return endsBeforeStart(repeat) ?? (endsTooSoon ? tooSoon : undefined)
}

const commonFields = () =>
  object({
    title: lineInput('The title', 60).required('Enter a title.'),
    catId: string().transform((id: string) => id || undefined),
    startDate: dayInput().required('Choose a date.'),
    time: timeInput(),
    rule: string<RepeatRule>().oneOf(REPEAT_RULES).default('none'),
    reminder: boolean().default(false),
    notes: notesInput(),
  })

const ruleFields = () => ({
  daily: {},
  weekly: {
    weekdays: array(number().required().integer().min(0).max(6))
      .transform((weekdays: number[]) => [...new Set(weekdays)].sort())
      .default([])
      .min(1, 'Choose at least one weekday.'),
  },
  monthly: { monthDay: wholeNumberInput(1, 31) },
  interval: { intervalDays: wholeNumberInput(1, LONGEST_GAP_DAYS) },
})

/** A series that was `opened` may move past its end, and its date need not be on its rule. */
export const todoSchema = (opened?: TodoForm) =>
  lazy(({ rule = 'none' }: { rule?: RepeatRule }) =>
    rule === 'none'
      ? commonFields()
      : commonFields().shape({
          ...ruleFields()[rule],
          endDate: dayInput().test('range', (endDate, { parent, createError }) => {
            const message =
              opened?.rule === rule
                ? endDate !== opened.endDate && endsBeforeStart(parent)
                : endDateRefusal(parent)
            return !message || createError({ message })
          }),
        }),
  )

export const readTodoForm = (form: Partial<TodoForm>, opened?: TodoForm): TodoFields =>
  todoSchema(opened).validateSync(form, { stripUnknown: true })

export const blankTodoForm = (date: Day, catId = ''): TodoForm => ({
  title: '',
  catId,
  startDate: date,
  time: '',
  rule: 'none',
  weekdays: [weekdayOf(date)],
  monthDay: String(dayOfMonth(date)),
  intervalDays: '2',
  endDate: '',
  reminder: true,
  notes: '',
})

/** The rule is the one in force on the occurrence's date, and the end is the whole series'. */
export function todoFormOf(todos: Todo[], todo: Todo, occurrence: Occurrence): TodoForm {
  const { date } = occurrence
  const blank = blankTodoForm(date, todo.catId)
  const stretches = todo.rule === 'none' ? [] : rowsOfSeries(todos, todo).filter(isStretch)
  const last = stretches[stretches.length - 1] ?? todo
  const inForce = todo.aside
    ? (stretches.find(({ endDate = date }) => endDate >= date) ?? last)
    : todo
  const { rule, weekdays, monthDay, intervalDays } = ruleOf(inForce)
  return {
    ...blank,
    title: occurrence.title,
    time: occurrence.time ?? '',
    rule,
    weekdays: weekdays ?? blank.weekdays,
    monthDay: String(monthDay ?? blank.monthDay),
    intervalDays: String(intervalDays ?? blank.intervalDays),
    endDate: last.endDate ?? '',
    reminder: todo.reminder,
    notes: todo.notes ?? '',
  }
}

/** The rule and the one field that it shows. */
const repeatOf = ({ rule, weekdays, monthDay, intervalDays }: Partial<TodoForm>) => ({
  rule,
  ...(rule === 'weekly' && { weekdays }),
  ...(rule === 'monthly' && { monthDay }),
  ...(rule === 'interval' && { intervalDays }),
})

export const keepsRepeat = (opened: TodoForm, edited: Partial<TodoForm>): boolean =>
  JSON.stringify(repeatOf(opened)) === JSON.stringify(repeatOf(edited))

/** What the owner changed, over the form as it would open now. The repeat changes as a whole. */
export function mergedTodoForm(
  current: TodoForm,
  opened: TodoForm | undefined,
  edited: Partial<TodoForm>,
): Partial<TodoForm> {
  if (!opened) return edited

  return {
    ...withEdits(current, opened, edited),
    ...repeatOf(keepsRepeat(opened, edited) ? current : edited),
  }
}
