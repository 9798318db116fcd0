import { useTranslation } from 'react-i18next'
import { Pressable, Text, View } from 'react-native'
import { isExtraShot } from '../../engine/app'
import { useAnnouncement } from '../../utils/useAnnouncement'
import { useWords } from '../../utils/useWords'
import Icon from '../display/Icon'
import { isUntouched } from './machine/work'

function Chip({ icon, name, canShrink, ...pressableProps }) {
  return (
    <Pressable
      role='button'
      aria-label={name}
      className={`min-h-11 min-w-11 flex-row items-center justify-center gap-1.5 rounded-full bg-raised px-3 active:opacity-70 ${canShrink ? 'shrink' : ''}`}
      {...pressableProps}
    >
      <Icon name={icon} size={18} />
      {Boolean(name) && (
        <Text
          numberOfLines={1}
          maxFontSizeMultiplier={1.3}
          className='shrink text-sm font-semibold text-ink'
        >
          {name}
        </Text>
      )}
    </Pressable>
  )
}

const WARNINGS = ['storage:errors.damagedOutlines', 'hints.doubtful', 'hints.doubtfulFix']

function skyHintOf({ skyTool, unreviewed }) {
  if (skyTool === 'tree') return 'hints.tree'
  return unreviewed.length > 0 ? 'hints.sky' : 'hints.skyReviewed'
}

// The key of the advice to show on a photo.
function hintOf({ sheet, tool, selected, survey, photo }) {
  const isDamaged = ({ code, photoId }) => code === 'damagedOutlines' && photoId === photo.id
  if (isUntouched(sheet) && survey.problems.some(isDamaged)) return 'storage:errors.damagedOutlines'
  if (tool === 'edit') return 'hints.edit'
  if (sheet.trace === 'doubtful' && !sheet.reviewed) {
    return tool === 'fix' ? 'hints.doubtfulFix' : 'hints.doubtful'
  }
  if (sheet.polygons.length === 0 && sheet.reviewed) return 'hints.openSky'
  if (sheet.reviewed && !selected) return 'hints.reviewed'
  if (tool === 'fix') return sheet.polygons.length > 0 ? 'hints.fix' : 'hints.fixEmpty'
  if (selected) return 'hints.drawn'
  if (sheet.polygons.length > 0) return 'hints.drawMore'
  return isExtraShot(photo) ? 'hints.drawExtra' : 'hints.draw'
}

function Shortcuts({ editor }) {
  const { t } = useTranslation('editor')
  const { selected, isPaused, picture } = editor
  if (selected) {
    return (
      <>
        <Chip icon='swap-vertical' name={t('flip')} onPress={() => editor.flip(selected.id)} />
        <Chip
          canShrink
          icon='pricetag'
          name={selected.label || t('details')}
          aria-label={selected.label ? t('detailsOf', { name: selected.label }) : t('details')}
          onPress={() => editor.setDialog('outline')}
        />
        <Chip
          icon='trash'
          aria-label={t('remove')}
          onPress={() => editor.removeOutline(selected.id)}
        />
      </>
    )
  }
  if (!isUntouched(editor.sheet) || editor.progress !== null) return null
  const disabled = isPaused || !picture.image
  return (
    <>
      <Chip icon='sunny' name={t('openSky')} disabled={disabled} onPress={editor.confirmOpenSky} />
      <Chip
        canShrink
        icon='business'
        name={t('allBlocked')}
        disabled={disabled}
        onPress={editor.confirmAllBlocked}
      />
    </>
  )
}

// Advice and shortcuts at the foot of the canvas. Fingers pass through all but the buttons.
export default function PhotoPrompts({ editor }) {
  const { t, formats } = useWords('editor')
  const { key: remarkKey, values: { photo, ...values } = {} } = editor.remark ?? {}
  const remark =
    remarkKey &&
    t(remarkKey, { ...values, name: photo && formats.photoName(photo, editor.survey.photos) })
  const hint = (editor.photo ? hintOf : skyHintOf)(editor)
  useAnnouncement(remark)
  return (
    <View pointerEvents='box-none' className='absolute bottom-1 left-2 right-14 gap-1'>
      <View pointerEvents='box-none' className='flex-row gap-1'>
        {editor.photo && <Shortcuts editor={editor} />}
      </View>
      <View
        role='status'
        pointerEvents='none'
        className={`min-h-11 flex-row items-center gap-2 rounded-xl border px-3 py-1 bg-panel/90 ${remark ? 'border-caution' : 'border-transparent'}`}
      >
        {(WARNINGS.includes(hint) || Boolean(remark)) && (
          <Icon name='warning' size={18} color='caution' />
        )}
        <Text maxFontSizeMultiplier={1.4} className='shrink text-xs text-ink'>
          {remark ?? t(hint)}
        </Text>
      </View>
    </View>
  )
}
