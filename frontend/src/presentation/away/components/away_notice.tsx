import { StyleSheet } from 'react-native'
import { color, radius, space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { nearDayText } from '@/src/domain/agenda/agenda_wording.domain'
import { endAway, lastDayAway } from '@/src/domain/settings/away.domain'
import { localTime } from '@/src/domain/shared/date.domain'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { Fill, Row } from '../../components/layout'

/** Home's line while the owner is away. */
export function AwayNotice() {
  const app = useApp()
  const today = useAppState((state) => state.today)
  const last = useAppState(({ records }) => lastDayAway(records.settings, today))
  if (!last) return null

  async function end() {
    const undo = await app.settings.change(endAway(today, localTime(new Date())))
    app.toast({ text: 'Welcome back', undo })
  }
  return (
    <Row style={styles.line}>
      <Fill>
        <AppText variant="label">
          {last === today ? 'Away today' : `Away until ${nearDayText(last, today)}`}
        </AppText>
      </Fill>
      <Button label="I'm back" look="plain" compact onPress={() => end().catch(app.report)} />
    </Row>
  )
}

const styles = StyleSheet.create({
  line: { paddingLeft: space.lg, borderRadius: radius.card, backgroundColor: color.primaryTint },
})
