import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import AppText from '../display/AppText'
import Icon from '../display/Icon'
import Panel from '../display/Panel'

const TIP_ICONS = {
  spot: 'locate-outline',
  turn: 'sync-outline',
  height: 'resize-outline',
  compass: 'infinite-outline',
  metal: 'magnet-outline',
}

export default function MeasurementTips() {
  const { t } = useTranslation('preferences')
  return (
    <Panel>
      {Object.entries(TIP_ICONS).map(([tip, icon]) => (
        <View key={tip} className='flex-row gap-3'>
          <Icon name={icon} color='sun' />
          <View className='flex-1'>
            <AppText variant='strong'>{t(`tips.${tip}.title`)}</AppText>
            <AppText variant='detail'>{t(`tips.${tip}.text`)}</AppText>
          </View>
        </View>
      ))}
    </Panel>
  )
}
