import { useState } from 'react'
import { StyleSheet } from 'react-native'
import { size, space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { mayChooseFreeCat, showsPremium } from '@/src/context/premium/premium_state'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { freeCat } from '@/src/domain/premium/premium.domain'
import { useActiveCats } from '@/src/hooks/use_cats'
import { Button } from '../../components/button'
import { CatAvatar } from '../../components/cat_avatar'
import { Chip } from '../../components/chip'
import { Dialog } from '../../components/dialog'
import { StarIcon } from '../../components/icons'
import { Row } from '../../components/layout'

/** Opens on `cat`, or on the cat that the free plan covers now. */
export function FreeCatDialog({ cat, onClose }: { cat?: Cat; onClose(): void }) {
  const app = useApp()
  const cats = useActiveCats()
  const premium = useAppState(showsPremium)
  const current = freeCat(cats)
  const [chosenId, setChosenId] = useState((cat ?? current)?.id)
  const { id, name } = cats.find((each) => each.id === chosenId) ?? cats[0]
  const rule = premium ? 'This starts when Premium ends.' : 'You can switch only once.'

  function choose() {
    onClose()
    app.premium
      .chooseFreeCat(id)
      .then(() => app.toast({ text: `${name} stays on the free plan.` }), app.report)
  }

  return (
    <Dialog
      icon={StarIcon}
      title="Which cat stays on the free plan?"
      text={`You can log for one cat. The others keep their records and reminders. ${rule}`}
      onCancel={onClose}
    >
      <Row wrap role="radiogroup" aria-label="Cat on the free plan" style={styles.cats}>
        {cats.map((each) => (
          <Chip
            key={each.id}
            label={each.name}
            chosen={each.id === id}
            leading={<CatAvatar cat={each} side={size.avatarSmall} />}
            onPress={() => setChosenId(each.id)}
          />
        ))}
      </Row>
      <Button label={id === current?.id ? `Keep ${name}` : `Switch to ${name}`} onPress={choose} />
    </Dialog>
  )
}

/** Without `cat`, the button offers every cat. */
export function FreeCatButton({ cat, compact }: { cat?: Cat; compact?: boolean }) {
  const [isAsking, setAsking] = useState(false)
  const applies = useAppState(
    (state) =>
      mayChooseFreeCat(state) && !cat?.archived && freeCat(state.records.cats)?.id !== cat?.id,
  )
  if (!applies) return null
  return (
    <>
      <Button
        label={cat ? `Put ${cat.name} on the free plan` : "Choose the free plan's cat"}
        icon={compact ? undefined : StarIcon}
        look="outlined"
        compact={compact}
        onPress={() => setAsking(true)}
      />
      {isAsking ? <FreeCatDialog cat={cat} onClose={() => setAsking(false)} /> : null}
    </>
  )
}

const styles = StyleSheet.create({ cats: { justifyContent: 'center', marginBottom: space.sm } })
