import { StyleSheet, View } from 'react-native'
import { color, space } from '@/constants/tokens'
import { annualSavingPercent, type PackageId } from '@/src/domain/premium/premium.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import type { BillingPackage } from '@/src/services/billing/billing'
import { Badge } from '../../components/badge'
import { Glyph } from '../../components/glyph'
import { CheckIcon } from '../../components/icons'
import { OptionCard } from '../../components/option_card'

export const PACKAGE_WORDS = {
  monthly: { name: 'Monthly', period: 'month' },
  annual: { name: 'Annual', period: 'year' },
}

const perMonth = ({ priceMicros, currency }: BillingPackage) =>
  (priceMicros / 12e6).toLocaleString(undefined, {
    style: 'currency',
    currency,
    currencyDisplay: 'narrowSymbol',
  })

interface Props {
  packages: BillingPackage[]
  chosenId: PackageId
  onChoose(id: PackageId): void
}

export function PackageChoice({ packages, chosenId, onChoose }: Props) {
  const [monthly, annual] = ['monthly', 'annual'].map((name) =>
    packages.find(({ id }) => id === name),
  )
  const saving = monthly && annual && annualSavingPercent(monthly.priceMicros, annual.priceMicros)
  return (
    <View role="radiogroup" aria-label="Subscription" style={styles.packages}>
      {packages.map(({ id, priceText }) => (
        <OptionCard
          key={id}
          role="radio"
          aria-checked={id === chosenId}
          highlighted={id === chosenId}
          title={PACKAGE_WORDS[id].name}
          text={dotted(
            `${priceText} a ${PACKAGE_WORDS[id].period}`,
            id === annual?.id && `${perMonth(annual)} a month`,
          )}
          leading={id === chosenId && <Glyph icon={CheckIcon} />}
          trailing={
            id === 'annual' && saving ? (
              <Badge text={`Save ${saving}%`} ground={color.done} />
            ) : null
          }
          onPress={() => onChoose(id)}
        />
      ))}
    </View>
  )
}

const styles = StyleSheet.create({ packages: { gap: space.sm } })
