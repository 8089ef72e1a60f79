import { size } from '@/constants/tokens'
import { useActiveCats, useWritableCatIds } from '@/src/hooks/use_cats'
import { CatAvatar } from '../cat_avatar'
import { Chip } from '../chip'
import { Row } from '../layout'
import { FieldFrame } from './field_frame'
import { useFormField } from './form_scope'

/** Chooses writable cats beside `catId`. With none to offer, it shows nothing. */
export function AlsoForField({ catId, label = 'Also for' }: { catId?: string; label?: string }) {
  const { value: chosen, setValue, readOnly } = useFormField<string[]>('alsoFor')
  const writable = useWritableCatIds()
  // A chosen cat stays if Premium lapses meanwhile, so that it can be taken off again.
  const others = useActiveCats().filter(
    ({ id }) => id !== catId && (writable.includes(id) || chosen.includes(id)),
  )
  if (others.length === 0) return null

  const toggle = (catId: string) =>
    setValue(others.map(({ id }) => id).filter((id) => chosen.includes(id) !== (id === catId)))
  return (
    <FieldFrame label={label} optional>
      <Row wrap role="group" aria-label={label}>
        {others.map((cat) => (
          <Chip
            key={cat.id}
            role="checkbox"
            label={cat.name}
            leading={<CatAvatar cat={cat} side={size.avatarSmall} />}
            chosen={chosen.includes(cat.id)}
            disabled={readOnly}
            onPress={() => toggle(cat.id)}
          />
        ))}
      </Row>
    </FieldFrame>
  )
}
