import { useNavigation } from '@react-navigation/native'
import { ErrorBoundary } from 'react-error-boundary'
import { useTranslation } from 'react-i18next'
import ActionButton from '../controls/ActionButton'
import StateMessage from '../display/StateMessage'
import ScreenFrame from './ScreenFrame'

function WayBack({ error, resetErrorBoundary }) {
  const { t } = useTranslation()
  const navigation = useNavigation()
  const goHome = () => navigation.reset({ routes: [{ name: 'Projects' }] })
  return (
    <ScreenFrame title={t('appName')} isHome>
      <StateMessage
        icon='construct-outline'
        title={t('crash.title')}
        text={t([`storage:errors.${error?.code}`, 'crash.text'], { cause: error?.message })}
      >
        <ActionButton label={t('crash.home')} onPress={goHome} />
        <ActionButton tone='secondary' label={t('retry')} onPress={resetErrorBoundary} />
      </StateMessage>
    </ScreenFrame>
  )
}

// Keeps a crash within its screen.
export default function CrashGuard({ children }) {
  return <ErrorBoundary FallbackComponent={WayBack}>{children}</ErrorBoundary>
}
