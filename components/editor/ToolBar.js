import { useTranslation } from 'react-i18next'
import { Pressable, Text, View } from 'react-native'
import Icon from '../common/Icon'

const TOOL_ICONS = { draw: 'brush', edit: 'move', fix: 'color-fill' }

function Tool({ icon, name, label = name, isChosen, ...pressableProps }) {
  return (
    <Pressable
      aria-label={label}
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

// What a finger on the photo does, between tracing it and the list of its outlines.
export default function ToolBar({ editor }) {
  const { t } = useTranslation('editor')
  const isMissing = Boolean(editor.picture.error)
  return (
    <View className='flex-row gap-1 px-3 pt-1'>
      <Tool
        role='button'
        icon='sparkles'
        name={t('tools.trace')}
        disabled={isMissing}
        onPress={() => editor.trace([editor.photo])}
      />
      <View
        role='radiogroup'
        aria-label={t('tools.group')}
        className='flex-[3] flex-row rounded-xl bg-raised'
      >
        {Object.entries(TOOL_ICONS).map(([tool, icon]) => (
          <Tool
            key={tool}
            role='radio'
            icon={icon}
            name={t(`tools.${tool}`)}
            aria-checked={tool === editor.tool}
            isChosen={tool === editor.tool}
            disabled={isMissing}
            onPress={() => editor.setTool(tool)}
          />
        ))}
      </View>
      <Tool
        role='button'
        icon='layers'
        name={t('tools.outlines')}
        onPress={() => editor.setDialog('list')}
      />
    </View>
  )
}
