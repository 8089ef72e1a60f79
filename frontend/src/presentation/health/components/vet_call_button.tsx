import { useDeferredValue } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { dialLink, phoneNumberIn } from '@/src/domain/health/vet.domain'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { Fact } from '../../components/fact'
import { PhoneIcon } from '../../components/icons'

/** The digits that will be dialled, or what the number may lack. */
export function DialHint({ phone }: { phone: string }) {
  const { health } = useApp()
  if (!phone.trim()) return null
  const number = phoneNumberIn(phone, health.phoneRegion())
  return (
    <AppText variant="small">
      {number
        ? `Dials ${number.formatInternational()}`
        : 'To call from here, give one number with its area or country code, and a comma before any remark.'}
    </AppText>
  )
}

/** A button only for a number that is certain. `showsPhone` shows any number as it was typed. */
export function CallVetButton({ catId, showsPhone }: { catId?: string; showsPhone?: boolean }) {
  const app = useApp()
  const vet = useAppState(({ records }) => records.vets.find((row) => row.catId === catId))
  // The library is slow to load, so a sheet is drawn before its number is checked.
  const isChecked = useDeferredValue(true, !!showsPhone)
  if (!vet?.phone) return null
  const { clinicName, phone } = vet
  const link = () => dialLink(phone, app.health.phoneRegion()) ?? ''
  if (isChecked && !link()) {
    return showsPhone ? <Fact icon={PhoneIcon} label="Phone" value={phone} /> : null
  }
  const name = `Call ${showsPhone ? phone : clinicName}`
  const fail = (cause: unknown) => app.report(new Error("This device can't make calls.", { cause }))
  return (
    <Button
      role="link"
      label={showsPhone ? phone : name}
      aria-label={name}
      icon={PhoneIcon}
      look={showsPhone ? 'filled' : 'outlined'}
      onPress={() => app.openLink(link()).catch(fail)}
    />
  )
}
