import { StyleSheet, View } from 'react-native'
import { radius, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { kgText, weightsOldestFirst } from '@/src/domain/health/weight.domain'
import { ageText, dateText } from '@/src/domain/shared/wording.domain'
import { useCatColor } from '@/src/hooks/use_cat_color'
import { useHistory } from '@/src/hooks/use_history'
import { AppText } from '../../components/app_text'
import { CatAvatar } from '../../components/cat_avatar'
import { Row } from '../../components/layout'
import { Tappable } from '../../components/tappable'

function Figure({ value, caption, tint }: { value: string; caption: string; tint: string }) {
  return (
    <>
      <AppText variant="heading" tint={tint} centred>
        {value}
      </AppText>
      <AppText variant="caption" tint={tint} centred>
        {caption}
      </AppText>
    </>
  )
}

/** The cat, large, over its age and its latest weight. The page's title is its name. */
export function Portrait({ cat, onOpenWeight }: { cat: Cat; onOpenWeight(): void }) {
  const today = useAppState((state) => state.today)
  const { ground, tint } = useCatColor(cat.id)
  useHistory({ history: 'weights', owner: cat.id })
  const weight = useAppState(({ records }) => weightsOldestFirst(records.weights, cat.id).at(-1))
  return (
    <View style={[styles.portrait, { backgroundColor: ground }]}>
      <CatAvatar cat={cat} side={size.art} />
      <Row style={styles.figures}>
        <View style={styles.figure}>
          <Figure
            tint={tint}
            value={cat.birthday ? ageText(cat.birthday, today) : '–'}
            caption="Age"
          />
        </View>
        <Tappable onPress={onOpenWeight} style={styles.figure}>
          <Figure
            tint={tint}
            value={weight ? kgText(weight.kg) : '–'}
            caption={weight ? `Weighed ${dateText(weight.date)}` : 'Not weighed yet'}
          />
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
