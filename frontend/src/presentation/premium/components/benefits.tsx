import { StyleSheet } from 'react-native'
import { color, size, space } from '@/constants/tokens'
import { AppText, Heading } from '../../components/app_text'
import { IconCircle } from '../../components/badge'
import { CatIcon, ChartLineIcon, NotebookPenIcon, StethoscopeIcon } from '../../components/icons'
import { Card, Fill, Row } from '../../components/layout'

export const BENEFITS = {
  sheet: {
    icon: NotebookPenIcon,
    title: "A sitter's sheet",
    text: 'Meals, medicines and the vet in one text, for the days you are away.',
  },
  export: {
    icon: StethoscopeIcon,
    title: 'A record for the vet',
    text: 'Export doses given and missed, vaccines and weights as one text.',
  },
  chart: {
    icon: ChartLineIcon,
    title: 'Full weight history',
    text: 'Chart beyond the last 12 months, where a slow change shows.',
  },
  cats: {
    icon: CatIcon,
    title: 'Unlimited cats',
    text: 'The free plan covers one cat. With Premium, log for them all in one tap.',
  },
}

export type Benefit = keyof typeof BENEFITS

export function Benefits({ without }: { without: Benefit }) {
  const others = Object.values(BENEFITS).filter((benefit) => benefit !== BENEFITS[without])
  return (
    <Card style={styles.spaced}>
      <Heading variant="strong">Also in Premium</Heading>
      {others.map(({ icon, title, text }) => (
        <Row key={title} style={styles.spaced}>
          <IconCircle icon={icon} tint={color.premium} ground={color.premiumTint} side={size.day} />
          <Fill>
            <AppText variant="label">{title}</AppText>
            <AppText variant="small">{text}</AppText>
          </Fill>
        </Row>
      ))}
    </Card>
  )
}

const styles = StyleSheet.create({ spaced: { gap: space.md } })
