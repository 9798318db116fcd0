import { useTranslation } from 'react-i18next'
import { Pressable, Text, View } from 'react-native'
import Icon from '../display/Icon'

const PHOTO_TOOLS = { draw: 'brush', edit: 'move', fix: 'color-fill' }
const SKY_TOOLS = { fix: 'color-fill', tree: 'leaf' }

function Tool({ icon, name, isChosen, ...pressableProps }) {
  return (
    <Pressable
      aria-label={name}
      className={`min-h-11 flex-1 items-center justify-center rounded-xl active:opacity-60 ${isChosen ? 'bg-ink' : ''} ${pressableProps.disabled ? 'opacity-40' : ''}`}
      {...pressableProps}
    >
      <Icon name={icon} size={18} color={isChosen ? 'ground' : 'ink'} />
      <Text
        numberOfLines={1}
        maxFontSizeMultiplier={1.2}
        className={`text-xs font-semibold ${isChosen ? 'text-ground' : 'text-ink'}`}
      >
        {name}
      </Text>
    </Pressable>
  )
}

function ToolChoice({ icons, chosen, disabled, onChoose }) {
  const { t } = useTranslation('editor')
  const tools = Object.entries(icons)
  return (
    <View
      role='radiogroup'
      aria-label={t('tools.group')}
      style={{ flex: tools.length }}
      className='flex-row rounded-xl bg-raised'
    >
      {tools.map(([tool, icon]) => (
        <Tool
          key={tool}
          role='radio'
          icon={icon}
          name={t(`tools.${tool}`)}
          aria-checked={tool === chosen}
          isChosen={tool === chosen}
          disabled={disabled}
          onPress={() => onChoose(tool)}
        />
      ))}
    </View>
  )
}

// The choice of tool, with buttons to trace again and to list the outlines or the trees.
export default function ToolBar({ editor }) {
  const { t } = useTranslation('editor')
  const isMissing = Boolean(editor.picture.error)
  const button = (name, icon, onPress, disabled) => (
    <Tool role='button' name={t(`tools.${name}`)} {...{ icon, onPress, disabled }} />
  )
  return (
    <View className='flex-row gap-1 px-3 pt-1'>
      {editor.photo ? (
        <>
          {button('trace', 'sparkles', editor.traceAgain, isMissing)}
          <ToolChoice
            icons={PHOTO_TOOLS}
            chosen={editor.tool}
            disabled={isMissing}
            onChoose={editor.setTool}
          />
          {button('outlines', 'layers', () => editor.setDialog('list'))}
        </>
      ) : (
        <>
          <ToolChoice icons={SKY_TOOLS} chosen={editor.skyTool} onChoose={editor.setSkyTool} />
          {button('trees', 'list', () => editor.setDialog('trees'))}
        </>
      )}
    </View>
  )
}
