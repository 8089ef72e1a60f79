import { catColors } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { colorIndexOf } from '@/src/domain/cats/cat.domain'

/** For a cat that is not saved yet, the colour that it will get. */
export function useCatColor(catId?: string) {
  const cats = useAppState(({ records }) => records.cats)
  return catColors[colorIndexOf(cats, catId) % catColors.length]
}
