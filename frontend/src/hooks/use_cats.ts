import { useNavigation } from '@react-navigation/native'
import { catColors } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { showsPremium } from '@/src/context/premium/premium_state'
import { activeCats, colorIndexOf, type Cat } from '@/src/domain/cats/cat.domain'
import { hasRoomForCat, writableOnPlan } from '@/src/domain/premium/premium.domain'

export const useCat = (catId?: string): Cat | undefined =>
  useAppState(({ records }) => records.cats.find(({ id }) => id === catId))

/** For a cat that is not saved yet, the colour that it will get. */
export function useCatColor(catId?: string) {
  const cats = useAppState(({ records }) => records.cats)
  return catColors[colorIndexOf(cats, catId) % catColors.length]
}

export function useActiveCats(): Cat[] {
  const cats = useAppState(({ records }) => records.cats)
  return activeCats(cats)
}

export function useWritableCatIds(): string[] {
  const cats = useAppState(({ records }) => records.cats)
  const isPremium = useAppState(showsPremium)
  return writableOnPlan(cats, isPremium)
}

/** Tells whether a cat's records are read-only. Those with no cat never are. */
export function useIsLocked(): (catId?: string) => boolean {
  const writable = useWritableCatIds()
  return (catId) => !!catId && !writable.includes(catId)
}

/** The cat, if it is read-only. */
export function useLockedCat(catId?: string): Cat | undefined {
  const cat = useCat(catId)
  const isLocked = useIsLocked()
  return isLocked(catId) ? cat : undefined
}

export const useHasRoomForCat = (): boolean =>
  useAppState((state) => hasRoomForCat(state.records.cats, showsPremium(state)))

/** Leads to the Cat Editor, or to the Paywall at the limit. */
export function useAddCat(): () => void {
  const navigation = useNavigation()
  const hasRoom = useHasRoomForCat()
  return () =>
    hasRoom
      ? navigation.navigate('CatEditor', {})
      : navigation.navigate('Paywall', { next: 'add-cat' })
}
