import { StyleSheet, useWindowDimensions, View } from 'react-native'
import { color, radius, size, space, stroke } from '@/constants/tokens'
import { USUAL_MEAL_COUNTS, usualMeals } from '@/src/domain/cats/cat.domain'
import { useTimeText } from '@/src/hooks/use_time_text'
import { AppText } from '../../components/app_text'
import { Row } from '../../components/layout'
import { Tappable } from '../../components/tappable'

interface Props {
  prompt: string
  onChoose(count: number): void
}

/** Two, three or four meals at the usual times, in one tap. */
export function UsualMeals({ prompt, onChoose }: Props) {
  const timeText = useTimeText()
  const { fontScale } = useWindowDimensions()
  return (
    <View style={styles.offer}>
      <AppText variant="small">{prompt}</AppText>
      <Row wrap style={styles.choices}>
        {USUAL_MEAL_COUNTS.map((count) => {
          const times = usualMeals(count).map(({ time }) => timeText(time))
          return (
            <Tappable
              key={count}
              aria-label={`${count} meals: ${times.join(', ')}`}
              onPress={() => onChoose(count)}
              style={[styles.choice, { flexBasis: size.tabBar * fontScale }]}
            >
              <AppText variant="label" centred>
                {count} meals
              </AppText>
              <AppText variant="caption" tint={color.textOnTint} centred>
                {times.map((time) => time.replace(' ', '\u00a0')).join(', ')}
              </AppText>
            </Tappable>
          )
        })}
      </Row>
    </View>
  )
}

const styles = StyleSheet.create({
  offer: { gap: space.sm },
  choices: { alignItems: 'stretch' },
  choice: {
    flexGrow: 1,
    padding: space.xs,
    borderRadius: radius.panel,
    borderWidth: stroke.thin,
    borderBottomWidth: stroke.stripe,
    borderColor: color.accent,
    backgroundColor: color.primaryTint,
  },
})
