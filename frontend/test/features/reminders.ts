import { inDays, STOP } from '@/src/domain/reminders/reminder_answer.domain'
import { findItem } from '@/src/domain/reminders/reminder_kinds.domain'
import { TODAY } from './dates'

const item = (app, sourceType, sourceId, date?) =>
  findItem(app.appState.getState().records, { sourceType, sourceId, date })

const rabies = (app, cat) => item(app, 'vaccine', `${cat}-rabies`)
const brushing = (app, cat) => item(app, 'todo', `${cat}-brush`, TODAY)

export const REMINDER_ACTIONS = {
  'reminders.answer': (app, cat) => app.reminders.answer(rabies(app, cat), STOP),
  'reminders.answer snooze': (app, cat) =>
    app.reminders.answer(brushing(app, cat), inDays(1, new Date())),
  'reminders.book': (app, cat) => app.reminders.book(rabies(app, cat), '2026-04-03'),
  'reminders.tick': (app, cat) => app.reminders.tick(brushing(app, cat)),
  'reminders.feed': (app) => app.reminders.feed(item(app, 'meal', '07:00', '2026-03-11')),
  'reminders.setMuted': (app, cat) => app.reminders.setMuted(cat, true),
}
