import partition from 'lodash/partition'
import { LinkRow } from '../components/controls/Rows'
import AppText from '../components/display/AppText'
import Notice from '../components/display/Notice'
import Panel from '../components/display/Panel'
import { Waiting } from '../components/display/StateMessage'
import PdfPanel from '../components/handOver/PdfPanel'
import { SOLAR_FILES, solarFile } from '../components/handOver/solarFiles'
import { useSaveFile } from '../components/handOver/useSaveFile'
import { useExport } from '../components/picture/useExport'
import { postcardPng } from '../components/report/reportPng'
import ScreenFrame from '../components/shell/ScreenFrame'
import { isSpotFinished, useSpots } from '../components/sites/useSpots'
import { withSkyImage } from '../components/sky/useSkyImage'
import { yearOf } from '../engine/app'
import { shareFile } from '../services/share'
import { afterPaint } from '../utils/afterPaint'
import { usePreferences } from '../utils/preferences'
import { useSites, useSurveyActions } from '../utils/surveys'
import { useToday } from '../utils/useChosenDate'
import { useWords } from '../utils/useWords'

// A row that makes a file. `name` is the key of its label, and with 'Hint' added, of its hint.
function FileRow({ name, ...rowProps }) {
  const { t } = useWords()
  return <LinkRow label={t(name)} hint={t(`${name}Hint`)} {...rowProps} />
}

function Documents({ title, spots, date }) {
  const words = useWords()
  const { t } = words
  const actions = useSurveyActions()
  const [exportPicture, exportDialog] = useExport()
  const withImage = ({ survey }, work) => withSkyImage(survey, actions, work)
  const postcard = () =>
    withImage(spots[0], (image) => postcardPng({ ...spots[0], date, image }, words))
  const exportPostcard = () => exportPicture(spots[0].project.name, t('editor:sky.tab'), postcard)
  const shareFor = (tool) =>
    afterPaint().then(() => shareFile(solarFile(tool, title, spots, yearOf(date))))
  return (
    <>
      {spots.length === 1 && (
        <Panel>
          <FileRow icon='image-outline' name='handOver:picture' onPress={exportPostcard} />
        </Panel>
      )}
      <PdfPanel {...{ title, spots, date, withImage }} />
      <Panel title={t('handOver:files.title')}>
        <AppText variant='detail'>{t('handOver:files.text')}</AppText>
        {Object.keys(SOLAR_FILES).map((tool) => (
          <FileRow
            key={tool}
            icon='download-outline'
            name={`handOver:files.${tool}`}
            onPress={() => shareFor(tool)}
          />
        ))}
      </Panel>
      {exportDialog}
    </>
  )
}

// All that can be handed to someone else, of one project or of a site. The route gives either's id.
export default function HandOverScreen({ route: { params: { projectId, siteId } = {} } }) {
  const { t, errorText } = useWords()
  const saveFile = useSaveFile()
  const date = useToday(usePreferences().tzId)
  const sites = useSites(Boolean(siteId))
  const site = sites.data?.find((each) => each.id === siteId)
  const projectIds = siteId ? site?.projects.map(({ id }) => id) : [projectId]
  const { data: spots, error: spotsError } = useSpots(projectIds, yearOf(date))
  const isGone = siteId && sites.data && !site
  const error = spotsError ?? sites.error ?? (isGone && { code: 'siteNotFound' })
  const [finished, unfinished] = partition(spots, isSpotFinished)
  const save = () => saveFile(projectIds)
  return (
    <ScreenFrame title={t('handOver:title')}>
      {error ? <Notice tone='error' text={errorText(error)} /> : !spots && <Waiting />}
      {site?.unreadCount > 0 && (
        <Notice tone='warning' text={t('sites:unread', { count: site.unreadCount })} />
      )}
      {unfinished.length > 0 && (
        <Notice tone='warning' text={t('handOver:unfinished', { count: unfinished.length })} />
      )}
      {finished.length > 0 && (
        <Documents title={site?.name ?? spots[0].project.name} spots={finished} date={date} />
      )}
      {spots && (
        <Panel>
          <FileRow icon='archive-outline' name='projects:detail.saveFile' onPress={save} />
        </Panel>
      )}
    </ScreenFrame>
  )
}
