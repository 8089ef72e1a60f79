import { StatusBar } from 'expo-status-bar'
import { StyleSheet } from 'react-native'
import { SafeAreaView } from 'react-native-safe-area-context'
import { color } from '@/constants/tokens'
import { Button } from '../components/button'
import { CatArt } from '../components/cat_art'
import { PageScroll, pageStyles } from '../components/page'
import { AppText, Heading } from '../components/app_text'

interface Props {
  title: string
  text: string
  onRetry(): void
}

export function RecoveryScreen({ title, text, onRetry }: Props) {
  return (
    <SafeAreaView role="main" style={styles.screen}>
      <StatusBar style="dark" />
      <PageScroll contentContainerStyle={[pageStyles.stacked, styles.centre]}>
        <CatArt />
        <Heading level={1} centred>
          {title}
        </Heading>
        <AppText centred>{text}</AppText>
        <AppText variant="small" centred>
          Nothing that you saved is lost.
        </AppText>
        <Button label="Try again" onPress={onRetry} />
      </PageScroll>
    </SafeAreaView>
  )
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: color.page },
  centre: { alignItems: 'center', justifyContent: 'center' },
})
