import { useDeferredValue } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, radius, shadow, size, space, stroke } from '@/constants/tokens'
import { BUTTON_SETS, buttonSetOf } from '@/src/domain/reminders/reminder_kinds.domain'
import { planNotifications } from '@/src/domain/reminders/schedule.domain'
import { localDay, type Time } from '@/src/domain/shared/date.domain'
import { momentText } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { CatSilhouette } from '../../components/cat_art'
import { Fill, Row } from '../../components/layout'
import { usePlanInput } from '../../reminders/use_reminders'

/** The next vaccine or preventive notification, as it would come with the reminder at `time`. */
export function NotificationPreview({ time }: { time: Time }) {
  const [input, now] = usePlanInput('care')
  const { settings, permission, clock } = input
  const draft = { ...settings, reminderTime: useDeferredValue(time), mealReminderOn: false }
  const next = planNotifications({ ...input, settings: draft }, now).at(0)
  if (!next) {
    return (
      <AppText variant="small">
        {settings.vaccineReminderOn
          ? 'Your next vaccine or preventive reminder will show here.'
          : 'These reminders are off. Due dates still show on Home.'}
      </AppText>
    )
  }
  const condition = permission === 'granted' ? '' : ', if notifications are allowed'
  return (
    <View accessible testID="notification-preview" style={styles.screen}>
      <AppText variant="label" centred>
        Next: {momentText(next.fireAt, localDay(now), clock)}
        {condition}
      </AppText>
      <View style={styles.banner}>
        <Row style={styles.message}>
          <View style={styles.appIcon}>
            <CatSilhouette side={size.day} fill={color.fur} />
          </View>
          <Fill>
            <AppText variant="label" tint={color.text}>
              {next.title}
            </AppText>
            <AppText variant="small" tint={color.textOnTint}>
              {next.body}
            </AppText>
          </Fill>
        </Row>
        <Row wrap aria-hidden style={styles.buttons}>
          {BUTTON_SETS[buttonSetOf(next, next.fireAt)].map(({ title }) => (
            <AppText key={title} variant="caption">
              {title}
            </AppText>
          ))}
        </Row>
      </View>
    </View>
  )
}

const styles = StyleSheet.create({
  screen: {
    padding: space.md,
    gap: space.sm,
    borderRadius: radius.card,
    backgroundColor: color.primaryTint,
  },
  banner: { borderRadius: radius.panel, backgroundColor: color.surface, boxShadow: shadow.card },
  message: { padding: space.md, gap: space.md },
  appIcon: { borderRadius: radius.input, overflow: 'hidden', backgroundColor: color.primary },
  buttons: {
    justifyContent: 'space-evenly',
    padding: space.sm,
    borderTopWidth: stroke.thin,
    borderColor: color.hairline,
  },
})
