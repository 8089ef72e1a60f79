import { useNavigation } from '@react-navigation/native'
import { useState } from 'react'
import { size } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { showsPremium } from '@/src/context/premium/premium_state'
import * as weight from '@/src/domain/health/weight.domain'
import { dateText } from '@/src/domain/shared/wording.domain'
import { useHistory } from '@/src/hooks/use_history'
import type { CatTabProps } from '../../cats/components/sub_tabs'
import { Chip } from '../../components/chip'
import { Glyph } from '../../components/glyph'
import { LockIcon } from '../../components/icons'
import { Card, Row } from '../../components/layout'
import { AppText } from '../../components/app_text'
import { RecordList, RecordRow } from './record_list'
import { WeightChart } from './weight_chart'

const RANGES = [
  { months: weight.FREE_CHART_MONTHS, label: '12 months' },
  { months: 36, label: '3 years' },
  { months: Infinity, label: 'All' },
]

export function WeightTab({ cat, locked }: CatTabProps) {
  const navigation = useNavigation()
  const isLoaded = useHistory({ history: 'weights', owner: cat.id })
  const weights = useAppState(({ records }) => records.weights)
  const oldestFirst = weight.weightsOldestFirst(weights, cat.id)
  const openEditor = (id?: string) => navigation.navigate('WeightEditor', { catId: cat.id, id })
  if (!isLoaded) return null
  return (
    <RecordList
      cat={cat}
      locked={locked}
      tables={['weights']}
      items={[...oldestFirst].reverse()}
      add={{ label: 'Add weight', onPress: () => openEditor() }}
      empty={{ title: 'No weights yet', text: 'Weigh your cat now and then to see the trend.' }}
      above={oldestFirst.length > 0 && <WeightTrend oldestFirst={oldestFirst} />}
      renderCard={({ id, date, kg }) => (
        <RecordRow onOpen={() => openEditor(id)}>
          <AppText>{dateText(date)}</AppText>
          <AppText variant="strong">{weight.kgText(kg)}</AppText>
        </RecordRow>
      )}
    />
  )
}

function WeightTrend({ oldestFirst }: { oldestFirst: weight.WeightEntry[] }) {
  const navigation = useNavigation()
  const today = useAppState((state) => state.today)
  const premium = useAppState(showsPremium)
  const [wanted, setWanted] = useState(weight.FREE_CHART_MONTHS)
  const [{ catId }] = oldestFirst
  const entries = weight.chartedWeights(oldestFirst, wanted, premium, today)
  return (
    <Card>
      <Row wrap role="radiogroup" aria-label="Chart range">
        {RANGES.map(({ months, label }) => {
          const isLocked = !premium && months > weight.FREE_CHART_MONTHS
          return (
            <Chip
              key={label}
              label={label}
              aria-label={isLocked ? `${label} (Premium)` : label}
              chosen={months === (premium ? wanted : weight.FREE_CHART_MONTHS)}
              leading={isLocked && <Glyph icon={LockIcon} side={size.iconSmall} />}
              onPress={() => {
                setWanted(months)
                if (isLocked) navigation.navigate('Paywall', { next: 'weight-chart', catId })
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
