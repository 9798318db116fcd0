import { useEffect, useRef } from 'react'
import { Pressable, ScrollView, View } from 'react-native'
import { useWords } from '../../utils/useWords'
import AppText from '../display/AppText'
import Icon from '../display/Icon'
import { SKY } from './machine/work'

const STATE_ICONS = {
  sky: { name: 'aperture', color: 'sun' },
  reviewed: { name: 'checkmark-circle', color: 'accent' },
  doubtful: { name: 'warning', color: 'caution' },
  waiting: { name: 'ellipse-outline', color: 'muted' },
}

const stateOf = ({ reviewed, trace }) =>
  reviewed ? 'reviewed' : trace === 'doubtful' ? 'doubtful' : 'waiting'

// A scrolling tab for the sky view and for each photo, with its state of review. Calls onOpen(id).
export default function PhotoTabs({ photos, sheets, openId, onOpen }) {
  const { t, formats } = useWords('editor')
  const strip = useRef(null)
  const lefts = useRef({})
  // With some of the tab before it in sight, to show that the strip scrolls.
  const reveal = (id) => strip.current?.scrollTo({ x: Math.max(0, (lefts.current[id] ?? 0) - 110) })
  useEffect(() => reveal(openId), [openId])

  function place(id, { nativeEvent }) {
    lefts.current[id] = nativeEvent.layout.x
    if (id === openId) reveal(id)
  }

  return (
    <View>
      <ScrollView
        ref={strip}
        horizontal
        showsHorizontalScrollIndicator={false}
        contentContainerClassName='grow px-2'
      >
        <View role='tablist' className='grow flex-row'>
          {[{ id: SKY }, ...photos].map((photo) => {
            const name = photo.id === SKY ? t('sky.tab') : formats.photoName(photo, photos)
            const state = photo.id === SKY ? 'sky' : stateOf(sheets[photo.id])
            const isOpen = photo.id === openId
            return (
              <Pressable
                key={photo.id}
                role='tab'
                aria-label={t(`tabs.${state}`, { name })}
                aria-selected={isOpen}
                onPress={() => onOpen(photo.id)}
                onLayout={(event) => place(photo.id, event)}
                className={`min-h-11 min-w-16 grow items-center justify-center border-b-2 px-1.5 active:opacity-60 ${isOpen ? 'border-ink' : 'border-raised'}`}
              >
                <Icon size={16} {...STATE_ICONS[state]} />
                <AppText
                  variant='caption'
                  color={isOpen ? 'ink' : 'muted'}
                  maxFontSizeMultiplier={1.3}
                >
                  {name}
                </AppText>
              </Pressable>
            )
          })}
        </View>
      </ScrollView>
    </View>
  )
}
