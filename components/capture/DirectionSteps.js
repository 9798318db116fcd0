import { useTranslation } from 'react-i18next'
import { Pressable, View } from 'react-native'
import { SHOT_DIRECTIONS } from '../../engine/app'
import AppText from '../display/AppText'
import Icon from '../display/Icon'

// The five shots. Tapping one aims at it, to take it out of turn or again.
export default function DirectionSteps({ photos, current, onChoose }) {
  const { t } = useTranslation('capture')
  return (
    <View className='flex-row gap-1.5 px-4 pb-2'>
      {SHOT_DIRECTIONS.map((direction) => {
        const isTaken = photos.some((photo) => photo.direction === direction)
        const isCurrent = direction === current
        const name = t(`common:directions.${direction}`)
        const color = isCurrent ? 'ground' : isTaken ? 'accent' : 'muted'
        return (
          <View key={direction} className='grow'>
            <Pressable
              role='button'
              aria-label={t(isTaken ? 'steps.retake' : 'steps.aim', { name })}
              aria-current={isCurrent ? 'step' : undefined}
              onPress={() => onChoose(direction)}
              className={`h-11 min-w-11 items-center justify-center rounded-full px-2 active:opacity-60 ${isCurrent ? 'bg-ink' : 'bg-panel'}`}
            >
              <AppText variant='strong' color={color} maxFontSizeMultiplier={1.2}>
                {direction === 'HILL' ? name : t(`common:points.${direction}`)}
              </AppText>
            </Pressable>
            {isTaken && (
              <View
                pointerEvents='none'
                className='absolute right-0 top-0 h-4 w-4 items-center justify-center rounded-full bg-action'
              >
                <Icon name='checkmark' size={12} />
              </View>
            )}
          </View>
        )
      })}
    </View>
  )
}
