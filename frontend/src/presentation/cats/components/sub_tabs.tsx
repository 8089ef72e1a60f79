import { ScrollView, StyleSheet, View } from 'react-native'
import { color, space, stroke } from '@/constants/tokens'
import type { Cat } from '@/src/domain/cats/cat.domain'
import type { CatTab } from '@/src/navigation/routes'
import { TAB_ROLE, Tappable } from '../../components/tappable'
import { AppText } from '../../components/app_text'

export interface CatTabProps {
  cat: Cat
  locked: boolean
}

const NAMES: CatTab[] = ['Profile', 'Weight', 'Vaccines', 'Preventive', 'Vet']

export function SubTabs({ chosen, onChoose }: { chosen: CatTab; onChoose(tab: CatTab): void }) {
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      style={styles.strip}
      contentContainerStyle={styles.grow}
    >
      <View role="tablist" style={[styles.tabs, styles.grow]}>
        {NAMES.map((name) => (
          <Tappable
            key={name}
            role={TAB_ROLE}
            aria-selected={name === chosen}
            onPress={() => onChoose(name)}
            style={[styles.tab, styles.grow, name === chosen && styles.chosen]}
          >
            <AppText variant="label" tint={name === chosen ? undefined : color.muted}>
              {name}
            </AppText>
          </Tappable>
        ))}
      </View>
    </ScrollView>
  )
}

const styles = StyleSheet.create({
  strip: {
    flexGrow: 0,
    flexShrink: 0,
    borderBottomWidth: stroke.thin,
    borderBottomColor: color.hairline,
    backgroundColor: color.surface,
  },
  grow: { flexGrow: 1 },
  tabs: { flexDirection: 'row', paddingHorizontal: space.xs },
  tab: {
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.xs,
    borderBottomWidth: stroke.stripe,
    borderBottomColor: color.clear,
  },
  chosen: { borderBottomColor: color.primary },
})
