import { StyleSheet, View } from 'react-native'
import { space } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import type { Answer } from '@/src/domain/reminders/reminder_answer.domain'
import type { ReminderItem } from '@/src/domain/reminders/reminder_item.domain'
import { AppText } from '../../components/app_text'
import { Chip } from '../../components/chip'
import { Row } from '../../components/layout'

export interface AnswersProps<Item extends ReminderItem> {
  item: Item
  /** Closes the sheet once the action is stored, or shows why it could not be. */
  finish(action: () => Promise<unknown>): void
  onClose(): void
}

interface Props extends AnswersProps<ReminderItem> {
  label: string
  choices: Record<string, false | ((askedAt: Date) => Answer)>
}

/** A row of ways to put a reminder off. */
export function LaterChips({ item, finish, label, choices }: Props) {
  const { reminders } = useApp()
  const chips = Object.entries(choices).map(([when, answerAt]) =>
    answerAt ? (
      <Chip
        key={when}
        label={when}
        aria-label={`${label}: ${when}`}
        onPress={() => finish(() => reminders.answer(item, answerAt(new Date())))}
        style={styles.share}
      />
    ) : null,
  )
  if (!chips.some(Boolean)) return null
  return (
    <View style={styles.group}>
      <AppText variant="label">{label}</AppText>
      <Row wrap>{chips}</Row>
    </View>
  )
}

const styles = StyleSheet.create({ group: { gap: space.xs }, share: { flexGrow: 1 } })

/** For the buttons that share the sheet's last row. */
export const QUIET = { look: 'plain', style: styles.share } as const
