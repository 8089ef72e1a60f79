import { StyleSheet, View } from 'react-native'
import { radius, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { kgText, weightsOldestFirst } from '@/src/domain/health/weight.domain'
import { ageText, dateText } from '@/src/domain/shared/wording.domain'
import { useCatColor } from '@/src/hooks/use_cats'
import { useHistory } from '@/src/hooks/use_history'
import { AppText } from '../../components/app_text'
import { CatAvatar } from '../../components/cat_avatar'
import { Fill, Row } from '../../components/layout'
import { Tappable } from '../../components/tappable'

/** The cat, large, over its age and its latest weight. The page's title is its name. */
export function Portrait({ cat, onOpenWeight }: { cat: Cat; onOpenWeight(): void }) {
  const today = useAppState((state) => state.today)
  const { ground, tint } = useCatColor(cat.id)
  useHistory({ history: 'weights', owner: cat.id })
  const weights = useAppState(({ records }) => records.weights)
  const weight = weightsOldestFirst(weights, cat.id).at(-1)
  const figure = (value: string, caption: string) => (
    <AppText variant="caption" tint={tint} centred>
      <AppText variant="heading" tint={tint}>
        {value}
      </AppText>
      {`\n${caption}`}
    </AppText>
  )
  return (
    <View style={[styles.portrait, { backgroundColor: ground }]}>
      <CatAvatar cat={cat} side={size.art} />
      <Row style={styles.figures}>
        <Fill>{figure(cat.birthday ? ageText(cat.birthday, today) : '–', 'Age')}</Fill>
        <Tappable onPress={onOpenWeight} style={styles.figure}>
          {weight
            ? figure(kgText(weight.kg), `Weighed ${dateText(weight.date)}`)
            : figure('–', 'Not weighed yet')}
        </Tappable>
      </Row>
    </View>
  )
}

const styles = StyleSheet.create({
  portrait: { alignItems: 'center', gap: space.sm, padding: space.lg, borderRadius: radius.sheet },
  figures: { alignSelf: 'stretch', alignItems: 'flex-start' },
  figure: { flex: 1 },
})
