import type { BottomTabBarProps } from '@react-navigation/bottom-tabs'
import { StyleSheet, View } from 'react-native'
import { color, MAX_BAR_TEXT_SCALE, radius, size, space } from '@/constants/tokens'
import { Glyph } from '@/src/presentation/components/glyph'
import * as icons from '@/src/presentation/components/icons'
import { TAB_ROLE, Tappable } from '@/src/presentation/components/tappable'
import { AppText } from '@/src/presentation/components/app_text'
import type { TabName } from './routes'

const TAB_ICONS: Record<TabName, icons.Icon> = {
  Home: icons.HouseIcon,
  Calendar: icons.CalendarDaysIcon,
  Cats: icons.CatIcon,
  Settings: icons.SettingsIcon,
}

function Tab({ name, isActive, onPress }: { name: TabName; isActive: boolean; onPress(): void }) {
  return (
    <Tappable role={TAB_ROLE} aria-selected={isActive} onPress={onPress} style={styles.tab}>
      <View style={[styles.icon, isActive && styles.activeIcon]}>
        <Glyph icon={TAB_ICONS[name]} tint={isActive ? color.primary : color.onPrimary} />
      </View>
      <AppText
        variant="caption"
        tint={color.onPrimary}
        numberOfLines={1}
        adjustsFontSizeToFit
        maxFontSizeMultiplier={MAX_BAR_TEXT_SCALE}
      >
        {name}
      </AppText>
    </Tappable>
  )
}

export function TabBar({ state, navigation, insets }: BottomTabBarProps) {
  return (
    <View role="navigation" style={[styles.bar, { paddingBottom: insets.bottom }]}>
      <View role="tablist" style={styles.tabs}>
        {state.routes.map(({ key, name }, index) => (
          <Tab
            key={key}
            name={name as TabName}
            isActive={index === state.index}
            onPress={() => navigation.navigate(name)}
          />
        ))}
      </View>
    </View>
  )
}

const styles = StyleSheet.create({
  bar: { backgroundColor: color.primary },
  tabs: { flexDirection: 'row', minHeight: size.tabBar },
  tab: { flex: 1, alignItems: 'center', justifyContent: 'center', paddingTop: space.xs },
  icon: {
    width: size.bar,
    height: size.avatarSmall,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
  },
  activeIcon: { backgroundColor: color.surface },
})
