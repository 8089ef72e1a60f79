import { FlatList, StyleSheet } from 'react-native'
import { space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { kindOf } from '@/src/domain/reminders/reminder_kinds.domain'
import { notificationId } from '@/src/domain/reminders/reminder_log.domain'
import { momentText } from '@/src/domain/shared/wording.domain'
import { Page, pageStyles } from '../../components/page'
import { StripedCard } from '../../components/striped_card'
import { Tappable } from '../../components/tappable'
import { AppText } from '../../components/app_text'
import { useOpenReminder } from '../../reminders/use_reminders'

export function UpcomingPage() {
  const openReminder = useOpenReminder()
  const clock = useAppState((state) => state.clock)
  const upcoming = useAppState((state) => state.upcoming)
  const today = useAppState((state) => state.today)
  return (
    <Page title="Upcoming reminders">
      <FlatList
        data={upcoming}
        keyExtractor={notificationId}
        contentContainerStyle={pageStyles.list}
        ListEmptyComponent={<AppText centred>No reminders are set.</AppText>}
        renderItem={({ item }) => (
          <StripedCard>
            <Tappable
              style={styles.reminder}
              disabled={item.sourceType === 'meal'}
              onPress={() => openReminder(item)}
            >
              <AppText variant="caption">
                {momentText(item.fireAt, today, clock)}
                {item.sourceType === 'meal' ? ', unless it is logged' : ''}
              </AppText>
              <AppText variant="strong">{item.title}</AppText>
              {kindOf(item).isDailyCare ? null : <AppText variant="small">{item.body}</AppText>}
            </Tappable>
          </StripedCard>
        )}
      />
    </Page>
  )
}

const styles = StyleSheet.create({ reminder: { padding: space.md } })
