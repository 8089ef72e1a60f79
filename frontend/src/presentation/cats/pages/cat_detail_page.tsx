import { useIsFocused } from '@react-navigation/native'
import { useEffect, useState } from 'react'
import { useCat, useLockedCat } from '@/src/hooks/use_cats'
import type { PageProps, CatTab } from '@/src/navigation/routes'
import { Page } from '../../components/page'
import { PreventiveTab } from '../../health/components/preventive_tab'
import { VaccinesTab } from '../../health/components/vaccines_tab'
import { VetTab } from '../../health/components/vet_tab'
import { WeightTab } from '../../health/components/weight_tab'
import { ProfileTab } from '../components/profile_tab'
import { SubTabs } from '../components/sub_tabs'

const RECORD_TABS = {
  Weight: WeightTab,
  Vaccines: VaccinesTab,
  Preventive: PreventiveTab,
  Vet: VetTab,
}
const TAB_NAMES = ['Profile', ...Object.keys(RECORD_TABS)] as CatTab[]

export function CatDetailPage({ route, navigation }: PageProps<'CatDetail'>) {
  const cat = useCat(route.params.catId)
  const locked = !!useLockedCat(cat?.id)
  const [tab, setTab] = useState(route.params.tab ?? 'Profile')
  const shouldLeave = useIsFocused() && !cat
  useEffect(() => {
    if (shouldLeave) navigation.goBack()
  }, [navigation, shouldLeave])

  const Tab = tab !== 'Profile' && RECORD_TABS[tab]
  return (
    <Page title={cat?.name ?? 'Cat'}>
      {cat ? (
        <>
          <SubTabs names={TAB_NAMES} chosen={tab} onChoose={setTab} />
          {Tab ? (
            <Tab cat={cat} locked={locked} />
          ) : (
            <ProfileTab cat={cat} locked={locked} onOpen={setTab} />
          )}
        </>
      ) : null}
    </Page>
  )
}
