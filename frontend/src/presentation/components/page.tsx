import { useNavigation } from '@react-navigation/native'
import type { ReactNode } from 'react'
import { ScrollView, StyleSheet, View, type ScrollViewProps } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'
import { color, MAX_BAR_TEXT_SCALE, size, space, stroke } from '@/constants/tokens'
import { IconButton } from './button'
import { ChevronLeftIcon } from './icons'
import { Heading } from './app_text'

interface Props {
  title: string
  /** A tab has no back button, and its bar keeps it clear of the home indicator. */
  isTab?: boolean
  children: ReactNode
}

export function Page({ title, isTab, children }: Props) {
  const navigation = useNavigation()
  const { top, bottom } = useSafeAreaInsets()
  return (
    <View style={[styles.page, !isTab && { paddingBottom: bottom }]}>
      <View role="banner" style={[styles.header, { paddingTop: top, height: top + size.bar }]}>
        {isTab ? null : (
          <IconButton
            label="Back"
            icon={ChevronLeftIcon}
            tint={color.onPrimary}
            onPress={() => navigation.goBack()}
            style={styles.back}
          />
        )}
        <Heading
          level={1}
          tint={color.onPrimary}
          centred
          numberOfLines={1}
          adjustsFontSizeToFit
          maxFontSizeMultiplier={MAX_BAR_TEXT_SCALE}
          style={styles.title}
        >
          {title}
        </Heading>
      </View>
      <View role="main" style={styles.main}>
        {children}
      </View>
    </View>
  )
}

export function PageScroll(props: ScrollViewProps) {
  return <ScrollView contentContainerStyle={pageStyles.stacked} {...props} />
}

export const pageStyles = StyleSheet.create({
  stacked: { padding: space.lg, gap: space.lg, flexGrow: 1 },
  // Rows bring their own margin: a virtual list does not count gaps.
  list: { padding: space.lg, flexGrow: 1 },
  listHeader: { gap: space.lg, marginBottom: space.lg },
  footer: {
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderTopWidth: stroke.thin,
    borderTopColor: color.hairline,
  },
})

const styles = StyleSheet.create({
  page: { flex: 1, backgroundColor: color.page },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: space.sm + size.target,
    backgroundColor: color.primary,
  },
  back: { marginLeft: -size.target },
  title: { flex: 1 },
  main: { flex: 1, width: '100%', maxWidth: size.page, alignSelf: 'center' },
})
