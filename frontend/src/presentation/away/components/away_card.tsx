import { useNavigation } from '@react-navigation/native'
import { useAppState } from '@/src/context/app_context'
import { awayText } from '@/src/domain/settings/away.domain'
import { Button } from '../../components/button'
import { PencilIcon, PlusIcon } from '../../components/icons'
import { Card } from '../../components/layout'

/** The last trip that is over stays in the list, so that it can be corrected. */
export function AwayCard() {
  const navigation = useNavigation()
  const today = useAppState((state) => state.today)
  const periods = useAppState(({ records }) => records.settings.away) ?? []
  const lastOver = periods.findLast(({ to }) => to < today)
  return (
    <Card>
      {periods
        .filter((period) => period.to >= today || period === lastOver)
        .map((period) => (
          <Button
            key={period.from + period.to}
            label={awayText(period, today)}
            icon={PencilIcon}
            look="plain"
            onPress={() => navigation.navigate('Away', { period })}
          />
        ))}
      <Button
        label="Add days away"
        icon={PlusIcon}
        look="outlined"
        onPress={() => navigation.navigate('Away', {})}
      />
    </Card>
  )
}
