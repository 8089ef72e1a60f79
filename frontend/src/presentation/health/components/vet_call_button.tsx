import { View } from 'react-native'
import { useApp, useAppState } from '@/src/context/app_context'
import { dialLink } from '@/src/domain/health/vet.domain'
import { dialText, readPhone } from '@/src/domain/health/vet_phone.domain'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { PhoneIcon } from '../../components/icons'

interface Props {
  catId?: string
  /** Shows the number as it was typed, in place of the clinic's name. */
  showsPhone?: boolean
}

/** Nothing when the cat has no vet with a number that is certain. */
export function CallVetButton({ catId, showsPhone }: Props) {
  const app = useApp()
  const vet = useAppState(({ records }) => records.vets.find((row) => row.catId === catId))
  const { clinicName, phone = '' } = vet ?? {}
  const [link, { number }] = [dialLink(phone), readPhone(phone)]
  if (!link || !number) return null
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
      <AppText variant="small" centred>
        {dialText(number)}
      </AppText>
    </View>
  )
}
