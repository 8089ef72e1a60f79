import { useState } from 'react'
import { View } from 'react-native'
import { useApp, useAppState } from '@/src/context/app_context'
import { showsPremium } from '@/src/context/premium/premium_state'
import { sheetDays, sheetErrors } from '@/src/domain/export/sitter_sheet.domain'
import { CAT_TABLES } from '@/src/domain/shared/records.domain'
import type { PageProps } from '@/src/navigation/routes'
import { Button } from '../../components/button'
import { FieldFrame } from '../../components/form/field_frame'
import { PickerBox } from '../../components/form/picker_box'
import { Share2Icon } from '../../components/icons'
import { Card } from '../../components/layout'
import { UpgradeNotice } from '../../components/lock_notice'
import { MissingRecordsNotice } from '../../components/missing_records_notice'
import { Page, PageScroll, pageStyles } from '../../components/page'
import { LetterCard, useSitterSheet } from '../components/letter_card'

const FIELDS = [
  ['from', 'First day'],
  ['to', 'Last day'],
] as const

const TABLES_READ = CAT_TABLES.filter((table) => table !== 'weights' && table !== 'doses')

export function SitterSheetPage({ route }: PageProps<'SitterSheet'>) {
  const app = useApp()
  const today = useAppState((state) => state.today)
  const premium = useAppState(showsPremium)
  const [picked, setPicked] = useState<typeof route.params>({})
  const [isSharing, setSharing] = useState(false)
  // Until the owner picks the last day, it keeps ahead of the first.
  const days = { ...sheetDays(today, { ...route.params, ...picked }), ...picked }
  const errors = sheetErrors(days, today)
  const sheet = useSitterSheet(days)
  const isReady = premium && !errors

  async function share() {
    setSharing(true)
    await app.cats.shareSitterSheet(sheet).catch(app.report)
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
                onChange={(day) => setPicked({ ...picked, [name]: day })}
              />
            </FieldFrame>
          ))}
        </Card>
        <MissingRecordsNotice tables={['cats', ...TABLES_READ]} />
        {isReady ? <LetterCard letter={sheet} /> : null}
      </PageScroll>
      <View style={pageStyles.footer}>
        <Button
          label="Share"
          icon={Share2Icon}
          busy={isSharing}
          disabled={!isReady || sheet.sections.length === 0}
          once
          onPress={share}
        />
      </View>
    </Page>
  )
}
