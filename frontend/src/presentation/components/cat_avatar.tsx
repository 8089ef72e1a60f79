import { Image } from 'expo-image'
import { useEffect, useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { radius, size, stroke } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { useCatColor } from '@/src/hooks/use_cats'
import { CatPortrait, CatSilhouette } from './cat_art'

interface Props {
  /** Missing for a cat that is not saved yet. */
  cat?: Pick<Cat, 'id' | 'photoUri'>
  /** A picture that is picked but not saved yet. */
  pickedUri?: string
  side?: number
}

/** Nothing for a photo that is missing or unreadable, which then shows as the silhouette. */
function usePhotoUri(name?: string): string | undefined {
  const { cats, logFailure } = useApp()
  const [found, setFound] = useState<{ name: string; uri?: string }>()
  useEffect(() => {
    if (!name) return
    cats.locatePhoto(name).then((uri) => setFound({ name, uri }), logFailure)
  }, [cats, name, logFailure])
  return found?.name === name ? found?.uri : undefined
}

export function CatAvatar({ cat, pickedUri, side = size.avatar }: Props) {
  const { fur, ground } = useCatColor(cat?.id)
  const storedUri = usePhotoUri(cat?.photoUri)
  const uri = pickedUri ?? storedUri
  const [brokenUri, setBrokenUri] = useState<string>()
  const hasPhoto = !!uri && uri !== brokenUri
  return (
    <View
      testID={hasPhoto ? 'cat-photo' : 'cat-silhouette'}
      style={[
        styles.avatar,
        (hasPhoto || side >= size.avatar) && styles.ring,
        { width: side, height: side, borderColor: fur, backgroundColor: ground },
      ]}
    >
      {hasPhoto ? (
        <Image
          source={{ uri }}
          accessibilityLabel=""
          style={StyleSheet.absoluteFill}
          onError={() => setBrokenUri(uri)}
        />
      ) : side >= size.avatar ? (
        <CatPortrait side={side} fur={fur} />
      ) : (
        <CatSilhouette side={side} fill={fur} />
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  avatar: {
    alignItems: 'center',
    overflow: 'hidden',
    borderRadius: radius.pill,
  },
  ring: { borderWidth: stroke.ring },
})
