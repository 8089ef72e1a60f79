import { useState } from 'react'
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

/**
 * A number that is not certain turns to text. `showsPhone` shows the number and checks it at once.
 * Otherwise that waits for the press, because the library is slow to load.
 */
export function CallVetButton({ catId, showsPhone }: { catId?: string; showsPhone?: boolean }) {
  const app = useApp()
  const vet = useAppState(({ records }) => records.vets.find((row) => row.catId === catId))
  const [isChecked, setChecked] = useState(showsPhone)
  if (!vet?.phone) return null
  const { clinicName, phone } = vet
  const findLink = () => dialLink(phone, app.health.phoneRegion())
  const fail = (cause: unknown) => app.report(new Error("This device can't make calls.", { cause }))
  function call() {
    const link = findLink()
    if (link) app.openLink(link).catch(fail)
    else setChecked(true)
  }
  const name = `Call ${showsPhone ? phone : clinicName}`
  return (
    <>
      {isChecked && !findLink() ? (
        <Fact icon={PhoneIcon} label="Phone" value={phone} />
      ) : (
        <Button
          role="link"
          label={showsPhone ? phone : name}
          aria-label={name}
          icon={PhoneIcon}
          look={showsPhone ? 'filled' : 'outlined'}
          onPress={call}
        />
      )}
      {isChecked ? <DialHint phone={phone} /> : null}
    </>
  )
}
