import { memo, useState } from 'react'
import { StyleSheet } from 'react-native'
import { useApp, useAppState } from '@/src/context/app_context'
import { findLog, loggedTime } from '@/src/domain/meals/feeding.domain'
import { useTimeText } from '@/src/hooks/use_time_text'
import { ConfirmDialog } from '../../components/dialog'
import { Undo2Icon } from '../../components/icons'
import { Reward } from '../../components/reward'
import { MealButton, type MealButtonProps } from './meal_button'

type Props = Omit<MealButtonProps, 'log' | 'onFeed' | 'onPress'>

/** A meal on Home. Its button shows a tap by itself, and the app hears of it a frame later. */
export const MealTile = memo(function MealTile(props: Props) {
  const { slot, date, catName } = props
  const app = useApp()
  const timeText = useTimeText()
  const log = useAppState(({ records }) => findLog(records.feedings, slot.id, date))
  // A quick second tap asks before the log is there. The question goes when the log does.
  const [question, setQuestion] = useState<'waiting' | 'shown'>()
  if (question === 'waiting' && log) setQuestion('shown')
  if (question === 'shown' && !log) setQuestion(undefined)

  const feed = (tappedAt: Date) =>
    app.cats.feedAfterPaint({ mealSlotId: slot.id, date }, tappedAt).catch((error) => {
      setQuestion(undefined)
      app.report(error)
    })
  return (
    <Reward when={!!log && !log.refused} style={styles.fill}>
      <MealButton {...props} log={log} onFeed={feed} onPress={() => setQuestion('waiting')} />
      {question && log ? (
        <ConfirmDialog
          icon={Undo2Icon}
          title={log.refused ? "Didn't eat" : 'Already fed'}
          text={`${slot.label} for ${catName} was logged at ${timeText(loggedTime(log))}. Undo it only if that was a mistake. To change the time, open the day in Calendar.`}
          confirmLabel="Undo"
          cancelLabel="Keep"
          onCancel={() => setQuestion(undefined)}
          onConfirm={() => {
            setQuestion(undefined)
            app.cats.undoFeeding(slot.id, date).catch(app.report)
          }}
        />
      ) : null}
    </Reward>
  )
})

const styles = StyleSheet.create({ fill: { flexGrow: 1 } })
