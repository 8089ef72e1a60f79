import { StackActions, useNavigation } from '@react-navigation/native'
import { StyleSheet, View } from 'react-native'
import { space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { instantAt } from '@/src/domain/shared/date.domain'
import type { ReminderItem } from '@/src/domain/reminders/reminder_item.domain'
import {
  snoozeFor,
  snoozeToTomorrow,
  usualTimeOf,
} from '@/src/domain/reminders/reminder_mark.domain'
import { isSwitchedOn } from '@/src/domain/reminders/reminder_times.domain'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { Chip } from '../../components/chip'
import * as icons from '../../components/icons'
import { Row } from '../../components/layout'
import { CallVetButton } from '../../health/components/vet_call_button'
import { useOpenCare, useRecordDose } from '../../health/use_care_navigation'

export interface ActionsProps {
  item: ReminderItem
  /** Closes the sheet once the action is stored, or shows why it could not be. */
  finish(action: () => Promise<unknown>): void
  onClose(): void
}

const SNOOZES = {
  '15 minutes': (now: Date) => snoozeFor(15, now),
  '1 hour': (now: Date) => snoozeFor(60, now),
  Tomorrow: snoozeToTomorrow,
}

function Snoozes({ item, finish }: ActionsProps) {
  const { reminders } = useApp()
  const canSnooze = useAppState(
    ({ records: { settings }, now }) =>
      isSwitchedOn(item, settings) && instantAt(item.day, usualTimeOf(item, settings)) <= now,
  )
  if (!canSnooze) return null
  return (
    <View style={styles.snoozes}>
      <AppText variant="label">Snooze</AppText>
      <Row wrap>
        {Object.entries(SNOOZES).map(([label, answerAt]) => (
          <Chip
            key={label}
            label={label}
            aria-label={`Snooze: ${label}`}
            onPress={() => finish(() => reminders.answer(item, answerAt(new Date())))}
            style={styles.share}
          />
        ))}
      </Row>
    </View>
  )
}

export function TodoActions(props: ActionsProps) {
  const { item, finish } = props
  const { reminders, todos, toast } = useApp()
  const navigation = useNavigation()
  const ref = { todoId: item.sourceId, occurrenceDate: item.date ?? item.day }
  const skip = () =>
    todos.remove(ref, 'only').then((undo) => toast({ text: `Skipped: ${item.title}`, undo }))
  return (
    <>
      {item.done ? null : (
        <>
          <Button
            label="Done"
            icon={icons.CheckIcon}
            onPress={() => finish(() => reminders.tick(item))}
          />
          <Snoozes {...props} />
        </>
      )}
      <Row wrap>
        {item.done ? null : (
          <Button
            label="Skip"
            icon={icons.SkipForwardIcon}
            look="outlined"
            onPress={() => finish(skip)}
            style={styles.share}
          />
        )}
        <Button
          label="Edit"
          icon={icons.PencilIcon}
          look="outlined"
          onPress={() => navigation.dispatch(StackActions.push('TodoEditor', ref))}
          style={styles.share}
        />
      </Row>
    </>
  )
}

export function DueActions({ item, finish, onClose }: ActionsProps) {
  const { reminders } = useApp()
  const { recordDose, dialog } = useRecordDose(onClose)
  const openCare = useOpenCare()
  const isOn = useAppState(({ records }) => isSwitchedOn(item, records.settings))
  return (
    <>
      <Button label="Record the dose" icon={icons.CheckIcon} onPress={() => recordDose(item)} />
      {isOn ? (
        <Row wrap>
          <Button
            label="Got it"
            look="outlined"
            onPress={() => finish(() => reminders.answer(item, { kind: 'settled' }))}
            style={styles.share}
          />
          <Button
            label="Remind me tomorrow"
            look="outlined"
            onPress={() => finish(() => reminders.answer(item, snoozeToTomorrow(new Date())))}
            style={styles.share}
          />
        </Row>
      ) : null}
      <CallVetButton catId={item.catId} />
      <Button
        label="Open record"
        look="plain"
        onPress={() => {
          onClose()
          openCare(item)
        }}
      />
      {dialog}
    </>
  )
}

const styles = StyleSheet.create({ snoozes: { gap: space.xs }, share: { flexGrow: 1 } })
