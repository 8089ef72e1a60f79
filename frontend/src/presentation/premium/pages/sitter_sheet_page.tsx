import { useState } from 'react'
import { View } from 'react-native'
import { useApp, useAppState } from '@/src/context/app_context'
import { showsPremium } from '@/src/context/premium/premium_state'
import { openingOf } from '@/src/domain/export/letter.domain'
import { sheetDays, sheetErrors, sitterSheet } from '@/src/domain/export/sitter_sheet.domain'
import type { Table } from '@/src/domain/shared/records.domain'
import type { PageProps } from '@/src/navigation/routes'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { FieldFrame } from '../../components/form/field_frame'
import { PickerBox } from '../../components/form/picker_box'
import { Share2Icon } from '../../components/icons'
import { Card } from '../../components/layout'
import { UpgradeNotice } from '../../components/lock_notice'
import { MissingRecordsNotice } from '../../components/missing_records_notice'
import { Page, PageScroll, pageStyles } from '../../components/page'
import { LetterCard } from '../components/letter_card'

const FIELDS = [
  ['from', 'First day'],
  ['to', 'Last day'],
] as const

const TABLES_READ: Table[] = [
  'cats',
  'mealSlots',
  'todos',
  'exceptions',
  'vaccinations',
  'preventiveItems',
  'vets',
]

export function SitterSheetPage({ route }: PageProps<'SitterSheet'>) {
  const app = useApp()
  const records = useAppState((state) => state.records)
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const premium = useAppState(showsPremium)
  const [days, setDays] = useState(() => sheetDays(today, route.params))
  const [isSharing, setSharing] = useState(false)
  const errors = sheetErrors(days, today)
  const sheet = errors ? undefined : sitterSheet(records, days, today, clock)

  async function share() {
    setSharing(true)
    await app.cats.shareSitterSheet(days).catch(app.report)
    setSharing(false)
  }

  return (
    <Page title="Sitter's sheet">
      <PageScroll>
        <UpgradeNotice text="The sitter's sheet comes with Premium." />
        <Card>
          {FIELDS.map(([name, label]) => (
            <FieldFrame key={name} label={label} error={errors?.[name]}>
              <PickerBox
                mode="date"
                label={label}
                value={days[name]}
                invalid={!!errors?.[name]}
                onChange={(day) => setDays({ ...days, [name]: day })}
              />
            </FieldFrame>
          ))}
        </Card>
        <MissingRecordsNotice tables={TABLES_READ} />
        {sheet ? <LetterCard letter={premium ? sheet : openingOf(sheet)} /> : null}
        <AppText variant="small" centred>
          It is made from your meal times, to-dos and their notes, due dates and vet.
        </AppText>
      </PageScroll>
      <View style={pageStyles.footer}>
        <Button
          label="Share"
          icon={Share2Icon}
          busy={isSharing}
          disabled={!premium || !sheet?.sections.length}
          onPress={share}
        />
      </View>
    </Page>
  )
}
