import { StyleSheet } from 'react-native'
import { size, space } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import type { PhotoChoice } from '@/src/context/actions/cat_actions'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { Button } from '../../components/button'
import { CatAvatar } from '../../components/cat_avatar'
import { useFormField } from '../../components/form/form_scope'
import { CameraIcon } from '../../components/icons'
import { Row } from '../../components/layout'

export function PhotoField({ cat }: { cat?: Cat }) {
  const app = useApp()
  const { value, setValue, readOnly } = useFormField<PhotoChoice | undefined>('photo')
  const photo = value ? undefined : cat?.photoUri
  const pickedUri = typeof value === 'object' ? value.pickedUri : undefined
  const hasPhoto = !!(photo ?? pickedUri)

  const pick = () =>
    app.cats.pickPhoto().then(
      (uri) => uri && setValue({ pickedUri: uri }),
      (cause) =>
        app.report(new Error("That picture couldn't be opened. Choose another one.", { cause })),
    )

  return (
    <Row wrap style={styles.row}>
      <CatAvatar
        cat={cat && { id: cat.id, photoUri: photo }}
        pickedUri={pickedUri}
        side={size.avatarLarge}
      />
      <Button
        label={hasPhoto ? 'Change photo' : 'Add photo'}
        icon={CameraIcon}
        look="outlined"
        compact
        disabled={readOnly}
        onPress={pick}
      />
      {hasPhoto && !readOnly ? (
        <Button label="Remove photo" look="plainDanger" compact onPress={() => setValue('none')} />
      ) : null}
    </Row>
  )
}

const styles = StyleSheet.create({ row: { justifyContent: 'center', columnGap: space.lg } })
