import { useNavigation } from '@react-navigation/native'
import { StyleSheet } from 'react-native'
import { color, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { kgText, weightsOldestFirst } from '@/src/domain/health/weight.domain'
import { dateText } from '@/src/domain/shared/wording.domain'
import { useHistory } from '@/src/hooks/use_history'
import type { CatTabProps } from '../../cats/components/sub_tabs'
import { StripedCard } from '../../components/striped_card'
import { Tappable } from '../../components/tappable'
import { AppText } from '../../components/app_text'
import { RecordList } from './record_list'
import { WeightTrend } from './weight_trend'

export function WeightTab({ cat, locked }: CatTabProps) {
  const navigation = useNavigation()
  const isLoaded = useHistory({ history: 'weights', owner: cat.id })
  const weights = useAppState(({ records }) => records.weights)
  const oldestFirst = weightsOldestFirst(weights, cat.id)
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
        <StripedCard stripe={color.chart}>
          <Tappable onPress={() => openEditor(id)} style={styles.entry}>
            <AppText>{dateText(date)}</AppText>
            <AppText variant="strong">{kgText(kg)}</AppText>
          </Tappable>
        </StripedCard>
      )}
    />
  )
}

const styles = StyleSheet.create({
  entry: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    padding: space.md,
  },
})
