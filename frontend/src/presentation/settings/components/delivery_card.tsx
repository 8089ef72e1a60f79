import { useNavigation } from '@react-navigation/native'
import { StyleSheet } from 'react-native'
import { useApp, useAppState } from '@/src/context/app_context'
import { onDayText } from '@/src/domain/reminders/reminder_kinds.domain'
import { addDays, localDay } from '@/src/domain/shared/date.domain'
import { AppText } from '../../components/app_text'
import { Glyph } from '../../components/glyph'
import { Tappable } from '../../components/tappable'
import { Button } from '../../components/button'
import { BellRingIcon, ChevronRightIcon } from '../../components/icons'
import { Card, Fill, Row } from '../../components/layout'
import { Notice } from '../../components/notice'
import { DeliveryNotices } from '../../delivery/components/delivery_notices'

/** Only when the reminders that are set end within a week, and more are waiting. */
function RunningOutNotice() {
  const today = useAppState((state) => state.today)
  const from = useAppState(({ leftOutFrom }) => leftOutFrom && localDay(leftOutFrom))
  if (!from || from > addDays(today, 7)) return null
  return (
    <Notice
      tone="warning"
      text={`Reminders run out ${onDayText(from, today)}. Each time you open the app, more are set.`}
    />
  )
}

export function DeliveryCard() {
  const { reminders, report, toast } = useApp()
  const navigation = useNavigation()
  const count = useAppState(({ upcoming }) => upcoming.length)

  async function sendTest() {
    if (await reminders.sendTest()) toast({ text: 'A test reminder is on its way.' })
    else toast({ text: 'Notifications are not allowed, so no reminder can come.', isError: true })
  }

  return (
    <Card>
      <Tappable
        aria-label={`Upcoming reminders (${count})`}
        onPress={() => navigation.navigate('Upcoming')}
        style={styles.row}
      >
        <Row>
          <Fill>
            <AppText variant="strong">Upcoming reminders</AppText>
          </Fill>
          <AppText variant="small">{count || 'None'}</AppText>
          <Glyph icon={ChevronRightIcon} />
        </Row>
      </Tappable>
      <RunningOutNotice />
      <Button
        label="Send a test reminder"
        icon={BellRingIcon}
        look="outlined"
        onPress={() => sendTest().catch(report)}
      />
      {reminders.caveat === 'page-must-be-open' ? (
        <Notice text="In a browser, reminders appear only while this page is open." />
      ) : null}
      <DeliveryNotices />
    </Card>
  )
}

const styles = StyleSheet.create({ row: { justifyContent: 'center' } })
