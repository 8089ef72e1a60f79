import { useEffect, useState, type PropsWithChildren } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, size } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import { openingOf, type Letter } from '@/src/domain/export/letter.domain'
import { useActiveCats, useCat } from '@/src/hooks/use_cats'
import type { Intention, StackRoutes } from '@/src/navigation/routes'
import { AppText, Heading } from '../../components/app_text'
import { IconCircle } from '../../components/badge'
import { CatArt } from '../../components/cat_art'
import { CatAvatar } from '../../components/cat_avatar'
import * as icons from '../../components/icons'
import { Card, Fill, Row } from '../../components/layout'
import { LetterCard, useSitterSheet } from './letter_card'

const BENEFITS = {
  sheet: {
    icon: icons.NotebookPenIcon,
    title: "A sitter's sheet",
    text: 'Meals, medicines and the vet in one text, for the days you are away.',
  },
  export: {
    icon: icons.StethoscopeIcon,
    title: 'A record for the vet',
    text: 'Export doses given and missed, vaccines and weights as one text.',
  },
  chart: {
    icon: icons.ChartLineIcon,
    title: 'Full weight history',
    text: 'Chart beyond the last 12 months, where a slow change shows.',
  },
  cats: {
    icon: icons.CatIcon,
    title: 'Unlimited cats',
    text: 'The free plan covers one cat. With Premium, log for them all in one tap.',
  },
}

const LEADS: Record<Intention['next'], [keyof typeof BENEFITS, (name: string) => string]> = {
  'sitter-sheet': ['sheet', (name) => `Leave ${name} in good hands`],
  export: ['export', (name) => `Show the vet how ${name} has been`],
  'weight-chart': ['chart', (name) => `See ${name}'s weight over the years`],
  'add-cat': ['cats', () => 'Room for every cat'],
  'bring-back': ['cats', (name) => `Bring ${name} back`],
  'add-todo': ['cats', (name) => `Keep caring for ${name}`],
  unlock: ['cats', (name) => `Keep caring for ${name}`],
}

const PREMIUM_TINTS = { tint: color.premium, ground: color.premiumTint }

function RecordOpening({ catId }: { catId: string }) {
  const app = useApp()
  const [opening, setOpening] = useState<Letter>()
  useEffect(() => void app.cats.previewRecord(catId).then(setOpening, app.report), [app, catId])
  return opening ? <LetterCard letter={opening} note="Premium shares the whole record." /> : null
}

function SheetOpening({ days }: { days: StackRoutes['SitterSheet'] }) {
  const opening = openingOf(useSitterSheet(days))
  return <LetterCard letter={opening} note="Premium shares the whole sheet." />
}

/** What the owner came for, shown with their own cats. `children` come before the other benefits. */
export function PaywallLead({ intention, children }: PropsWithChildren<{ intention?: Intention }>) {
  const cats = useActiveCats()
  // With no errand, a one-cat owner is shown what one cat can use.
  const errand: Intention = intention ?? { next: cats.length === 1 ? 'sitter-sheet' : 'add-cat' }
  const named = useCat('catId' in errand ? errand.catId : undefined)
  const [benefit, titleFor] = LEADS[errand.next]
  const others = Object.values(BENEFITS).filter((each) => each !== BENEFITS[benefit])
  const name = named?.name ?? (cats.length === 1 ? cats[0].name : 'your cats')
  return (
    <>
      <Row>
        <Fill>
          <AppText variant="label" tint={color.premium}>
            {BENEFITS[benefit].title}
          </AppText>
          <Heading variant="title">{titleFor(name)}</Heading>
          <AppText variant="small">{BENEFITS[benefit].text}</AppText>
        </Fill>
        <CatArt side={size.avatarLarge} />
      </Row>
      {errand.next === 'export' ? <RecordOpening catId={errand.catId} /> : null}
      {errand.next === 'sitter-sheet' ? <SheetOpening days={errand} /> : null}
      {benefit === 'cats' && cats.length > 0 ? (
        <Row wrap>
          {cats.map((cat) => (
            <View key={cat.id} style={styles.cat}>
              <CatAvatar cat={cat} side={size.target} />
              <AppText variant="caption" numberOfLines={1}>
                {cat.name}
              </AppText>
            </View>
          ))}
        </Row>
      ) : null}
      {children}
      <Card>
        <Heading variant="strong">Also in Premium</Heading>
        {others.map(({ icon, title, text }) => (
          <Row key={title}>
            <IconCircle {...PREMIUM_TINTS} icon={icon} side={size.day} />
            <Fill>
              <AppText variant="label">{title}</AppText>
              <AppText variant="small">{text}</AppText>
            </Fill>
          </Row>
        ))}
      </Card>
    </>
  )
}

const styles = StyleSheet.create({ cat: { width: size.avatar, alignItems: 'center' } })
