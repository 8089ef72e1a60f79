import { array, boolean, lazy, number, object, string } from 'yup'
import {
  addDays,
  dayOfMonth,
  instantAt,
  isDay,
  isTime,
  localDay,
  weekdayOf,
  type Day,
  type Time,
} from '../shared/date.domain'
import {
  dayInput,
  lineInput,
  notesInput,
  pastDayInput,
  timeInput,
  wholeNumberInput,
} from '../shared/input.domain'
import { firstRepeatDay, LONGEST_GAP_DAYS, REPEAT_RULES, ruleOf } from './repeat.domain'
import type { Repeat, RepeatRule } from './repeat.domain'
import { changedFields, withEdits } from '../shared/rows.domain'
import { isRegular, rowsOfSeries } from './series_parts.domain'
import type { Occurrence, Todo } from './todo.domain'

export type TodoFields = Omit<Todo, 'id' | 'settled' | 'seriesId' | 'aside'>

/** What only a new repeating to-do takes. `days` only fills in the end date. */
export interface NewTodoFields {
  moreTimes?: (Time | undefined)[]
  days?: number
}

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
  moreTimes?: string[]
  days?: string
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

const daysInput = () => wholeNumberInput(1, LONGEST_GAP_DAYS)

const RULE_FIELDS = {
  daily: () => ({}),
  weekly: () => ({
    weekdays: array(number().required().integer().min(0).max(6))
      .transform((weekdays: number[]) => [...new Set(weekdays)].sort())
      .default([])
      .min(1, 'Choose at least one weekday.'),
  }),
  monthly: () => ({ monthDay: wholeNumberInput(1, 31) }),
  interval: () => ({ intervalDays: daysInput() }),
}

const newTodoFields = () => ({
  moreTimes: array(
    timeInput().test('twice', 'This time is there already.', (time, { parent, from }) => {
      const times = [from?.[0].value.time, ...parent]
      return !time || times.indexOf(time) === times.lastIndexOf(time)
    }),
  ),
  days: daysInput()
    .transform((days, typed) => (String(typed).trim() ? days : undefined))
    .optional(),
})

type EndCheck = 'hasOccurrence' | 'notBeforeStart' | 'none'

function buildSchema(rule: RepeatRule, isNew: boolean, endCheck: EndCheck) {
  const common = object({
    title: lineInput('The title', 60).required('Enter a title.'),
    catId: string().transform((id: string) => id || undefined),
    startDate: dayInput().required('Choose a date.'),
    time: timeInput(),
    rule: string<RepeatRule>().oneOf(REPEAT_RULES).default('none'),
    reminder: boolean().default(false),
    notes: notesInput(),
  })
  if (rule === 'none') return common
  const refusal = endCheck === 'hasOccurrence' ? endDateRefusal : endsBeforeStart
  return common.shape({
    ...RULE_FIELDS[rule](),
    ...(isNew && newTodoFields()),
    endDate: dayInput().test('range', (_, { parent, createError }) => {
      const message = endCheck !== 'none' && refusal(parent)
      return !message || createError({ message })
    }),
  })
}

// Building a schema takes longer than checking a form with it.
const schemas: Record<string, ReturnType<typeof buildSchema>> = {}

/** A series that was `opened` may move past its end, and its date need not be on its rule. */
export const todoSchema = (opened?: TodoForm) =>
  lazy(({ rule = 'none', endDate }: Partial<TodoForm>) => {
    const keptRuleCheck = endDate === opened?.endDate ? 'none' : 'notBeforeStart'
    const kind = [rule, !opened, opened?.rule === rule ? keptRuleCheck : 'hasOccurrence'] as const
    return (schemas[kind.join()] ??= buildSchema(...kind))
  })

export const readTodoForm = (form: Partial<TodoForm>, opened?: TodoForm): TodoFields =>
  todoSchema(opened).validateSync(form, { stripUnknown: true })

/** The last of so many days, or nothing until both are sound. */
export const endDateAfter = (startDate: string, days: string): string =>
  isDay(startDate) && daysInput().isValidSync(days)
    ? addDays(startDate, daysInput().cast(days) - 1)
    : ''

/** When a to-do was done. */
export const doneTimeSchema = (now: Date) =>
  object({
    day: pastDayInput('The day', localDay(now)).required('Choose a day.'),
    time: timeInput()
      .required('Choose a time.')
      .test(
        'past',
        "That time hasn't come yet. Check the day.",
        (time, { parent: { day } }) =>
          day !== localDay(now) || !isTime(time) || instantAt(day, time) <= now,
      ),
  })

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
  const regular = todo.rule === 'none' ? [] : rowsOfSeries(todos, todo).filter(isRegular)
  const last = regular.at(-1) ?? todo
  const inForce = todo.aside
    ? (regular.find(({ endDate = date }) => endDate >= date) ?? last)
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
    endDate: last.endDate ? [last.endDate, date].sort()[1] : '',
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

/** What the owner changed, over the form as it would open now. The repeat changes as a whole. */
export function mergedTodoForm(current: TodoForm, opened: TodoForm, edited: Partial<TodoForm>) {
  const hasNewRepeat = changedFields(repeatOf(opened), repeatOf(edited)).length > 0
  return { ...withEdits(current, opened, edited), ...repeatOf(hasNewRepeat ? edited : current) }
}
