import { useNavigation } from '@react-navigation/native'
import { useState } from 'react'
import { size } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { showsPremium } from '@/src/context/premium/premium_state'
import {
  chartedWeights,
  FREE_CHART_MONTHS,
  type WeightEntry,
} from '@/src/domain/health/weight.domain'
import { Chip } from '../../components/chip'
import { Glyph } from '../../components/glyph'
import { LockIcon } from '../../components/icons'
import { Card, Row } from '../../components/layout'
import { AppText } from '../../components/app_text'
import { WeightChart } from './weight_chart'

const RANGES = [
  { months: FREE_CHART_MONTHS, label: '12 months' },
  { months: 36, label: '3 years' },
  { months: Infinity, label: 'All' },
]

export function WeightTrend({ oldestFirst }: { oldestFirst: WeightEntry[] }) {
  const navigation = useNavigation()
  const today = useAppState((state) => state.today)
  const premium = useAppState(showsPremium)
  const [wanted, setWanted] = useState(FREE_CHART_MONTHS)
  const entries = chartedWeights(oldestFirst, wanted, premium, today)
  return (
    <Card>
      <Row wrap role="radiogroup" aria-label="Chart range">
        {RANGES.map(({ months, label }) => {
          const isLocked = !premium && months > FREE_CHART_MONTHS
          return (
            <Chip
              key={label}
              label={label}
              aria-label={isLocked ? `${label} (Premium)` : label}
              chosen={months === (premium ? wanted : FREE_CHART_MONTHS)}
              leading={isLocked && <Glyph icon={LockIcon} side={size.iconSmall} />}
              onPress={() => {
                setWanted(months)
                if (isLocked)
                  navigation.navigate('Paywall', {
                    next: 'weight-chart',
                    catId: oldestFirst[0].catId,
                  })
              }}
            />
          )
        })}
      </Row>
      {entries.length > 0 ? (
        <WeightChart entries={entries} />
      ) : (
        <AppText variant="small">No weighing falls in this range.</AppText>
      )}
    </Card>
  )
}
