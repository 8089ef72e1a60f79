import { View } from 'react-native'
import { useApp, useAppState } from '@/src/context/app_context'
import { dialLink, phoneNumberIn } from '@/src/domain/health/vet.domain'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { Fact } from '../../components/fact'
import { PhoneIcon } from '../../components/icons'

interface Props {
  catId?: string
  /** Shows the number as it was typed, even one that cannot be dialled. */
  showsPhone?: boolean
}

/** The digits that will be dialled, or what the number lacks. */
export function DialHint({ phone, centred }: { phone: string; centred?: boolean }) {
  const { health } = useApp()
  if (!phone.trim()) return null
  const number = phoneNumberIn(phone, health.phoneRegion())
  return (
    <AppText variant="small" centred={centred}>
      {number
        ? `Dials ${number.formatInternational()}`
        : 'To call it from here, add its area code or country code.'}
    </AppText>
  )
}

function UndialledPhone({ phone }: { phone: string }) {
  return (
    <View>
      <Fact icon={PhoneIcon} label="Phone" value={phone} />
      <DialHint phone={phone} />
    </View>
  )
}

/** A button only when the cat's vet has a number that is certain. */
export function CallVetButton({ catId, showsPhone }: Props) {
  const app = useApp()
  const vet = useAppState(({ records }) => records.vets.find((row) => row.catId === catId))
  const { clinicName, phone = '' } = vet ?? {}
  const link = phone && dialLink(phone, app.health.phoneRegion())
  if (!link) return showsPhone && phone ? <UndialledPhone phone={phone} /> : null
  const name = `Call ${showsPhone ? phone : clinicName}`
  return (
    <View>
      <Button
        role="link"
        label={showsPhone ? phone : name}
        aria-label={name}
        icon={PhoneIcon}
        look={showsPhone ? 'filled' : 'outlined'}
        onPress={() =>
          app
            .openLink(link)
            .catch((cause: unknown) =>
              app.report(new Error("This device can't make calls.", { cause })),
            )
        }
      />
      {showsPhone ? <DialHint phone={phone} centred /> : null}
    </View>
  )
}
