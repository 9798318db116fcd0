import { useState } from 'react'
import { Keyboard, View } from 'react-native'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import { LinkRow } from '../controls/Rows'
import TextField from '../controls/TextField'
import Panel from '../display/Panel'
import Progress from './Progress'
import { usePlaceSearch } from './usePlaceSearch'

// Search as you type for one `end` of the trip: { point, label, choose }.
export default function PlaceField({ label, end, isConnected }) {
  const { t, formats } = useWords('route')
  const [draft, setDraft] = useState(null)
  // A point picked on the map replaces what was being typed.
  const typed = draft?.over === end.point ? draft.text : null
  const { places, isWaiting, problem, retry } = usePlaceSearch(typed ?? '', isConnected)

  function type(text) {
    setDraft(text ? { text, over: end.point } : null)
    if (!text) end.choose(null)
  }

  function choose(place) {
    setDraft(null)
    end.choose(place)
    Keyboard.dismiss()
  }

  return (
    <View className='gap-2'>
      <TextField
        label={label}
        placeholder={t('placeholder')}
        value={typed ?? end.label}
        error={problem}
        onChangeText={type}
        onSubmitEditing={() => (places[0] ? choose(places[0]) : retry?.())}
        enterKeyHint='search'
        autoComplete='off'
        autoCorrect={false}
        selectTextOnFocus={typed === null && Boolean(end.point)}
      />
      {retry && (
        <ActionButton tone='secondary' label={t('common:retry')} onPress={() => void retry()} />
      )}
      {isWaiting && <Progress text={t('searching')} />}
      {places.length > 0 && (
        <Panel>
          {places.map((place, index) => (
            <LinkRow
              key={index}
              icon='location-outline'
              label={place.label ?? formats.coordinates(place)}
              onPress={() => choose(place)}
            />
          ))}
        </Panel>
      )}
    </View>
  )
}
