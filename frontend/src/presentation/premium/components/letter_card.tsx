import { StyleSheet, View } from 'react-native'
import { color, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Letter } from '@/src/domain/export/letter.domain'
import { sheetDays, sitterSheet } from '@/src/domain/export/sitter_sheet.domain'
import type { StackRoutes } from '@/src/navigation/routes'
import { AppText } from '../../components/app_text'
import { Card } from '../../components/layout'

export function useSitterSheet(days: StackRoutes['SitterSheet']): Letter {
  const { records, today, clock } = useAppState((state) => state)
  return sitterSheet(records, sheetDays(today, days), today, clock)
}

const WHEN_EMPTY = 'Meal times, to-dos and the vet show here once you add them.'

/** A text as it will be shared. `note` closes one that is cut short. */
export function LetterCard({ letter, note }: { letter: Letter; note?: string }) {
  const closing = letter.sections.length > 0 ? note : WHEN_EMPTY
  return (
    <Card style={styles.card}>
      <View>
        <AppText variant="strong">{letter.title}</AppText>
        <AppText variant="small">{letter.subtitle}</AppText>
      </View>
      {letter.sections.map(({ heading, lines }, place) => (
        <View key={place} style={styles.section}>
          <AppText variant="label">{heading}</AppText>
          {lines.map((line, index) => (
            <Entry key={index} text={line} />
          ))}
        </View>
      ))}
      {closing ? <AppText variant="caption">{closing}</AppText> : null}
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
