import { useEffect, useState, type PropsWithChildren } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, size } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { openingOf, type Letter } from '@/src/domain/export/letter.domain'
import { sheetDays, sitterSheet, type SheetDays } from '@/src/domain/export/sitter_sheet.domain'
import { useActiveCats, useCat } from '@/src/hooks/use_cats'
import type { Intention } from '@/src/navigation/routes'
import { AppText, Heading } from '../../components/app_text'
import { IconCircle } from '../../components/badge'
import { CatArt } from '../../components/cat_art'
import { CatAvatar } from '../../components/cat_avatar'
import { PlusIcon } from '../../components/icons'
import { Fill, Row } from '../../components/layout'
import { BENEFITS, Benefits, type Benefit } from './benefits'
import { LetterCard } from './letter_card'

const MAX_PLACES = 4

/** The owner's own cats, with a place kept for the next. */
function Household() {
  const cats = useActiveCats()
  const shown = cats.slice(0, cats.length > MAX_PLACES ? MAX_PLACES - 1 : MAX_PLACES)
  const rest = cats.length - shown.length
  return (
    <Row wrap>
      {shown.map((cat) => (
        <View key={cat.id} style={styles.place}>
          <CatAvatar cat={cat} side={size.target} />
          <AppText variant="caption" numberOfLines={1}>
            {cat.name}
          </AppText>
        </View>
      ))}
      {shown.length < MAX_PLACES ? (
        <View style={styles.place}>
          <IconCircle icon={PlusIcon} tint={color.premium} ground={color.premiumTint} />
          <AppText variant="caption">{rest ? `${rest} more` : 'Next'}</AppText>
        </View>
      ) : null}
    </Row>
  )
}

function RecordOpening({ catId }: { catId: string }) {
  const app = useApp()
  const [opening, setOpening] = useState<Letter>()
  useEffect(() => void app.cats.previewRecord(catId).then(setOpening, app.report), [app, catId])
  return opening ? <LetterCard letter={opening} note="Premium shares the whole record." /> : null
}

function SheetOpening({ from, to }: Partial<SheetDays>) {
  const records = useAppState((state) => state.records)
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const sheet = openingOf(sitterSheet(records, sheetDays(today, { from, to }), today, clock))
  const note =
    sheet.sections.length > 0
      ? 'Premium shares the whole sheet.'
      : 'Meal times, to-dos and the vet show here once you add them.'
  return <LetterCard letter={sheet} note={note} />
}

const LEADS: Record<Intention['next'], [Benefit, (name: string) => string]> = {
  'sitter-sheet': ['sheet', (name) => `Leave ${name} in good hands`],
  export: ['export', (name) => `Show the vet how ${name} has been`],
  'weight-chart': ['chart', (name) => `See ${name}'s weight over the years`],
  'add-cat': ['cats', () => 'Room for every cat'],
  'bring-back': ['cats', (name) => `Bring ${name} back`],
  'add-todo': ['cats', (name) => `Keep caring for ${name}`],
  unlock: ['cats', (name) => `Keep caring for ${name}`],
}

/** What the owner came for, shown with their own cats. `children` come before the other benefits. */
export function PaywallLead({ intention, children }: PropsWithChildren<{ intention?: Intention }>) {
  const cats = useActiveCats()
  // With no errand, a one-cat owner is shown what one cat can use.
  const errand: Intention = intention ?? { next: cats.length === 1 ? 'sitter-sheet' : 'add-cat' }
  const cat = useCat('catId' in errand ? errand.catId : undefined)
  const [benefit, titleFor] = LEADS[errand.next]
  const name = cat?.name ?? (cats.length === 1 ? cats[0].name : 'your cats')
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
      {errand.next === 'sitter-sheet' ? <SheetOpening from={errand.from} to={errand.to} /> : null}
      {benefit === 'cats' ? <Household /> : null}
      {children}
      <Benefits without={benefit} />
    </>
  )
}

const styles = StyleSheet.create({ place: { width: size.avatar, alignItems: 'center' } })
