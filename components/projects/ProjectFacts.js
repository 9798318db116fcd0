import { useQuery } from '@tanstack/react-query'
import { View } from 'react-native'
import { isStorageKept } from '../../services/files'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import { FactRow } from '../controls/Rows'
import AppText from '../display/AppText'
import Notice from '../display/Notice'
import Panel from '../display/Panel'

function StorageNotice({ onSaveFile }) {
  const { t } = useWords('projects')
  const { data: isKept = true } = useQuery({ queryKey: ['isStorageKept'], queryFn: isStorageKept })
  if (isKept) return null
  return (
    <Notice tone='warning' text={t('detail.notKept')}>
      <ActionButton tone='secondary' label={t('detail.saveFile')} onPress={onSaveFile} />
    </Notice>
  )
}

export function ProjectNotices({ survey: { project, photos, problems }, onSaveFile }) {
  const { t, formats } = useWords('projects')
  const nameOf = (photoId) => {
    const photo = photos.find(({ id }) => id === photoId)
    return photo && formats.photoName(photo, photos)
  }
  return (
    <>
      {problems.map(({ code, photoId }) => (
        <Notice
          key={code + photoId}
          tone='error'
          title={nameOf(photoId)}
          text={t(`storage:errors.${code}`)}
        />
      ))}
      {project.uncalibrated && (
        <Notice
          tone='warning'
          title={t('detail.uncalibrated')}
          text={t('detail.uncalibratedText')}
        />
      )}
      {!project.practice && photos.length > 0 && <StorageNotice onSaveFile={onSaveFile} />}
      {project.practice && <Notice title={t('practice.badge')} text={t('detail.practiceText')} />}
    </>
  )
}

export function ProjectFacts({ survey: { project } }) {
  const { t, formats } = useWords('projects')
  const { altitudeM, lensHeightM } = project
  const facts = [
    ['detail.status', t(`status.${project.status}`)],
    ['form.coordinates', formats.coordinates(project)],
    ['detail.altitude', altitudeM !== null && formats.length(altitudeM, 0)],
    ['form.zone', formats.zone(project.tzId)],
    ['detail.measuring', t(`subjects.${project.subject}.name`)],
    ['detail.lensHeight', lensHeightM !== null && formats.lensHeight(lensHeightM)],
    ['detail.created', formats.day(project.createdAt)],
  ]
  return (
    <Panel>
      {Boolean(project.note) && <AppText selectable>{project.note}</AppText>}
      <View className='gap-1'>
        {facts.map(([key, value]) => value && <FactRow key={key} label={t(key)} value={value} />)}
      </View>
    </Panel>
  )
}
