import { ScrollView, StyleSheet } from 'react-native'
import { size, space } from '@/constants/tokens'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { useCatColor } from '@/src/hooks/use_cats'
import { CatAvatar } from '../../components/cat_avatar'
import { Chip } from '../../components/chip'
import { Row } from '../../components/layout'

interface Props {
  cats: Cat[]
  chosenId?: string
  onChoose(catId?: string): void
}

function CatChip(props: { cat: Cat; chosen: boolean } & Pick<Props, 'onChoose'>) {
  const { cat, chosen, onChoose } = props
  const { tint, ground } = useCatColor(cat.id)
  const fill = chosen ? tint : ground
  return (
    <Chip
      label={cat.name}
      chosen={chosen}
      leading={<CatAvatar cat={cat} side={size.avatarSmall} />}
      onPress={() => onChoose(cat.id)}
      style={[styles.chip, { borderColor: fill, backgroundColor: fill }]}
    />
  )
}

export function CatSwitcher({ cats, chosenId, onChoose }: Props) {
  return (
    <ScrollView horizontal showsHorizontalScrollIndicator={false} style={styles.strip}>
      <Row role="radiogroup" aria-label="Show care for" style={styles.chips}>
        <Chip label="All" chosen={!chosenId} onPress={() => onChoose()} style={styles.chip} />
        {cats.map((cat) => (
          <CatChip key={cat.id} cat={cat} chosen={cat.id === chosenId} onChoose={onChoose} />
        ))}
      </Row>
    </ScrollView>
  )
}

const styles = StyleSheet.create({
  // Runs to the screen's edges, out of the list's padding.
  strip: { marginHorizontal: -space.lg },
  chips: { paddingHorizontal: space.lg, paddingTop: space.md },
  chip: { minWidth: size.bar, maxWidth: size.chart },
})
