import { useMemo, useState } from 'react'
import { ScrollView, useWindowDimensions, View } from 'react-native'
import ActionButton from '../components/controls/ActionButton'
import RoundButton from '../components/controls/RoundButton'
import { CheckRow } from '../components/controls/Rows'
import AppText from '../components/display/AppText'
import Notice from '../components/display/Notice'
import Panel from '../components/display/Panel'
import ScreenFrame from '../components/shell/ScreenFrame'
import { withSurvey } from '../components/shell/SurveyGate'
import { hasMark, patchMark, putMark, removeMark } from '../components/sky/markLists'
import SkyCanvas from '../components/sky/SkyCanvas'
import { skyViewOf } from '../components/sky/SkyStill'
import { useSkyImage } from '../components/sky/useSkyImage'
import ChangePanel from '../components/whatIf/ChangePanel'
import { isOn, whatIfName } from '../components/whatIf/changes'
import WhatIfDialog from '../components/whatIf/WhatIfDialog'
import { isWhatIf, yearOf } from '../engine/app'
import { newId } from '../services/store'
import { useSurveyActions } from '../utils/surveys'
import { askedDate, useToday } from '../utils/useChosenDate'
import { skyOf } from '../utils/useReport'
import { useRoom } from '../utils/useRoom'
import { useWords } from '../utils/useWords'

const KIND_ICONS = { remove: 'trash-outline', resize: 'cut-outline', building: 'business-outline' }
const VIEW_SHARE_OF_SCREEN = 0.42

function WhatIfScreen({ survey, route: { params } }) {
  const words = useWords()
  const { t } = words
  const { project, marks, whatIfs } = survey
  const { updateWhatIfs } = useSurveyActions()
  const today = useToday(project.tzId)
  const date = askedDate(params.date) ?? today
  // The kind that the next ring is for, and the what-if in the dialog.
  const [circling, setCircling] = useState(null)
  const [open, setOpen] = useState(null)
  const [room, measure] = useRoom(open)
  const { height } = useWindowDimensions()
  const image = useSkyImage(survey)

  const sky = skyOf(survey)
  const changed = useMemo(() => sky.withWhatIfs(marks.filter(isWhatIf)), [sky, marks])
  const year = yearOf(date)
  const skyView = useMemo(() => skyViewOf(changed, changed.horizon, year, true), [changed, year])

  const store = (change) => updateWhatIfs(project.id, change).then(() => setOpen(null))
  const save = (mark) => store((list) => putMark(list, mark))
  const remove = () => store((list) => removeMark(list, open))
  const turnOn = ({ id }, value) =>
    updateWhatIfs(project.id, (list) => patchMark(list, { id, isOn: value }))
  function begin(kind, ring) {
    setCircling(null)
    setOpen({ id: newId(), kind, ...(ring && { ring }) })
  }
  const shortcuts = Object.entries(KIND_ICONS).map(([kind, icon]) => ({
    icon,
    label: t(`whatIf:kinds.${kind}`),
    onPress: () => (kind === 'building' ? begin(kind) : setCircling(kind)),
  }))

  return (
    <ScreenFrame title={t('whatIf:title')} scroll={false} shortcuts={shortcuts}>
      <View
        testID='what-if-area'
        style={{ height: height * VIEW_SHARE_OF_SCREEN }}
        onLayout={measure}
      >
        {room && (
          <SkyCanvas
            {...{ skyView, image, room }}
            onRing={circling && ((ring) => ring && begin(circling, ring))}
          />
        )}
      </View>
      <ScrollView tabIndex={0} contentContainerClassName='gap-3 px-4 py-2'>
        {circling && (
          <Notice icon='brush' text={t(`whatIf:circle.${circling}`)}>
            <View className='flex-row flex-wrap gap-2'>
              <ActionButton
                className='grow'
                tone='secondary'
                label={t('whatIf:byDirection')}
                onPress={() => begin(circling)}
              />
              <ActionButton
                className='grow'
                tone='secondary'
                label={t('common:cancel')}
                onPress={() => setCircling(null)}
              />
            </View>
          </Notice>
        )}
        {!circling && whatIfs.length === 0 && <AppText color='muted'>{t('whatIf:empty')}</AppText>}
        {whatIfs.length > 0 && (
          <>
            <ChangePanel {...{ project, sky, changed, date }} />
            <Panel>
              {whatIfs.map((mark) => (
                <View key={mark.id} className='flex-row items-center gap-2'>
                  <RoundButton
                    icon='pencil'
                    label={t('whatIf:edit', { name: whatIfName(mark, words) })}
                    onPress={() => setOpen(mark)}
                  />
                  <View className='flex-1'>
                    <CheckRow
                      label={whatIfName(mark, words)}
                      value={isOn(mark)}
                      onChange={(value) => turnOn(mark, value)}
                    />
                  </View>
                </View>
              ))}
            </Panel>
          </>
        )}
      </ScrollView>
      {open && (
        <WhatIfDialog
          mark={open}
          project={project}
          onSave={save}
          onDelete={hasMark(whatIfs, open) ? remove : undefined}
          onClose={() => setOpen(null)}
        />
      )}
    </ScreenFrame>
  )
}

export default withSurvey(WhatIfScreen)
