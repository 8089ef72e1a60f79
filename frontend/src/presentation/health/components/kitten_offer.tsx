import { useNavigation } from '@react-navigation/native'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { openKittenSteps, type KittenStep } from '@/src/domain/health/kitten.domain'
import { useLockedCat } from '@/src/hooks/use_cats'
import { SparklesIcon } from '../../components/icons'
import { useMissingRecords } from '../../components/missing_records_notice'
import { Notice } from '../../components/notice'

interface Props {
  cat: Cat
  /** Offers the plan while this step has no record; without it, while no date is planned at all. */
  whileOpen?: KittenStep
}

export function KittenOffer({ cat, whileOpen }: Props) {
  const navigation = useNavigation()
  const locked = useLockedCat(cat.id)
  const missing = useMissingRecords({ tables: ['vaccinations', 'preventiveItems'], catId: cat.id })
  const isOffered = useAppState(({ records, today }) => {
    const open = openKittenSteps(cat, records, today).map(({ step }) => step)
    return whileOpen ? open.includes(whileOpen) : open.includes('fvrcp') && open.includes('deworm')
  })
  if (!isOffered || locked || missing) return null
  return (
    <Notice
      icon={SparklesIcon}
      title="A kitten's first months"
      text={`See the usual vaccine and deworming dates for ${cat.name}'s age.`}
      action={{
        label: 'See usual dates',
        onPress: () => navigation.navigate('KittenPlan', { catId: cat.id }),
      }}
    />
  )
}
