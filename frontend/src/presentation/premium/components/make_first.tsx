import { useState } from 'react'
import { StyleSheet } from 'react-native'
import { size, space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { mayChooseFirst, showsPremium } from '@/src/context/premium/premium_state'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { firstCat } from '@/src/domain/premium/premium.domain'
import { useActiveCats } from '@/src/hooks/use_cats'
import { Button } from '../../components/button'
import { CatAvatar } from '../../components/cat_avatar'
import { Chip } from '../../components/chip'
import { Dialog } from '../../components/dialog'
import { StarIcon } from '../../components/icons'
import { Row } from '../../components/layout'

/** Opens on `cat`, or on the cat that is first now. */
export function FirstCatDialog({ cat, onClose }: { cat?: Cat; onClose(): void }) {
  const app = useApp()
  const cats = useActiveCats()
  const premium = useAppState(showsPremium)
  const first = firstCat(cats)
  const [chosenId, setChosenId] = useState((cat ?? first)?.id)
  const { id, name } = cats.find((each) => each.id === chosenId) ?? cats[0]

  function choose() {
    onClose()
    app.premium
      .chooseFirst(id)
      .then(() => app.toast({ text: `${name} is your first cat.` }), app.report)
  }

  return (
    <Dialog
      icon={StarIcon}
      title="Which cat is first?"
      text={
        premium
          ? 'If Premium ends, the first cat stays writable and the others become read-only.'
          : 'The first cat is writable and the others are read-only. Without Premium you can change it once.'
      }
      onCancel={onClose}
    >
      <Row wrap role="radiogroup" aria-label="First cat" style={styles.cats}>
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
      <Button
        label={id === first?.id ? `Keep ${name} first` : `Make ${name} first`}
        onPress={choose}
      />
    </Dialog>
  )
}

interface Props {
  /** Without it, the button offers every cat. */
  cat?: Cat
  compact?: boolean
}

export function MakeFirstButton({ cat, compact }: Props) {
  const [isAsking, setAsking] = useState(false)
  const applies = useAppState(
    (state) =>
      mayChooseFirst(state) && !cat?.archived && firstCat(state.records.cats)?.id !== cat?.id,
  )
  if (!applies) return null
  return (
    <>
      <Button
        label={cat ? 'Make first cat' : 'Choose first cat'}
        icon={compact ? undefined : StarIcon}
        look="outlined"
        compact={compact}
        onPress={() => setAsking(true)}
      />
      {isAsking ? <FirstCatDialog cat={cat} onClose={() => setAsking(false)} /> : null}
    </>
  )
}

const styles = StyleSheet.create({ cats: { justifyContent: 'center', marginBottom: space.sm } })
