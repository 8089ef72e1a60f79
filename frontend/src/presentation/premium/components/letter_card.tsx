import { StyleSheet, View } from 'react-native'
import { color, space } from '@/constants/tokens'
import type { Letter } from '@/src/domain/export/letter.domain'
import { AppText } from '../../components/app_text'
import { Card } from '../../components/layout'

/** A text as it will be shared. `note` closes one that is cut short. */
export function LetterCard({ letter, note }: { letter: Letter; note?: string }) {
  return (
    <Card style={styles.card}>
      <View>
        <AppText variant="strong">{letter.title}</AppText>
        <AppText variant="small">{letter.subtitle}</AppText>
      </View>
      {letter.sections.map(({ heading, lines }, place) => (
        <View key={place} style={styles.section}>
          <AppText variant="caption" tint={color.primary}>
            {heading}
          </AppText>
          {lines.map((line, index) => (
            <Entry key={index} text={line} />
          ))}
        </View>
      ))}
      {note ? <AppText variant="caption">{note}</AppText> : null}
    </Card>
  )
}

function Entry({ text }: { text: string }) {
  const [first, ...details] = text.split('\n')
  return (
    <AppText variant="small" tint={color.text}>
      {first}
      <AppText variant="small">{details.map((detail) => `\n${detail}`).join('')}</AppText>
    </AppText>
  )
}

const styles = StyleSheet.create({ card: { gap: space.md }, section: { gap: space.xs } })
