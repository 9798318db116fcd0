import { useQuery } from '@tanstack/react-query'
import { useTranslation } from 'react-i18next'
import { Waiting } from '../components/display/StateMessage'
import TripPlanner from '../components/route/TripPlanner'
import ScreenFrame from '../components/shell/ScreenFrame'
import { readLastRoute } from '../services/routing/lastRoute'

export default function RouteScreen() {
  const { t } = useTranslation('route')
  const { data: saved, isPending } = useQuery({
    queryKey: ['last-route'],
    queryFn: readLastRoute,
    // Read once for each visit.
    staleTime: Infinity,
  })
  return (
    <ScreenFrame title={t('title')} scroll={false}>
      {isPending ? <Waiting /> : <TripPlanner saved={saved} />}
    </ScreenFrame>
  )
}
