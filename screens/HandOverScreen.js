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

function Documents({ title, spots, date }) {
  const words = useWords()
  const { t } = words
  const actions = useSurveyActions()
  const [exportPicture, exportDialog] = useExport()
  const withImage = ({ survey }, work) => withSkyImage(survey, actions, work)
  const postcard = () =>
    withImage(spots[0], (image) => postcardPng({ ...spots[0], date, image }, words))
  const shareFor = (tool) =>
    afterPaint().then(() => shareFile(solarFile(tool, title, spots, yearOf(date))))
  return (
    <>
      {spots.length === 1 && (
        <Panel>
          <LinkRow
            icon='image-outline'
            label={t('handOver:picture')}
            hint={t('handOver:pictureHint')}
            onPress={() => exportPicture(spots[0].project.name, t('editor:sky.tab'), postcard)}
          />
        </Panel>
      )}
      <PdfPanel {...{ title, spots, date, withImage }} />
      <Panel title={t('handOver:files.title')}>
        <AppText variant='detail'>{t('handOver:files.text')}</AppText>
        {Object.keys(SOLAR_FILES).map((tool) => (
          <LinkRow
            key={tool}
            icon='download-outline'
            label={t(`handOver:files.${tool}`)}
            hint={t(`handOver:files.${tool}Hint`)}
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
  const site = useSites(Boolean(siteId)).data?.find((each) => each.id === siteId)
  const projectIds = siteId ? site?.projects.map(({ id }) => id) : [projectId]
  const { data: spots, error } = useSpots(projectIds, yearOf(date))
  const finished = spots?.filter(isSpotFinished) ?? []
  return (
    <ScreenFrame title={t('handOver:title')}>
      {error ? <Notice tone='error' text={errorText(error)} /> : !spots && <Waiting />}
      {spots?.length > finished.length && (
        <Notice
          tone='warning'
          text={t('handOver:unfinished', { count: spots.length - finished.length })}
        />
      )}
      {finished.length > 0 && (
        <Documents title={site?.name ?? spots[0].project.name} spots={finished} date={date} />
      )}
      {spots && (
        <Panel>
          <LinkRow
            icon='archive-outline'
            label={t('projects:detail.saveFile')}
            hint={t('projects:detail.saveFileHint')}
            onPress={() => saveFile(projectIds)}
          />
        </Panel>
      )}
    </ScreenFrame>
  )
}
