import { View } from 'react-native'
import ActionButton from '../components/controls/ActionButton'
import RoundButton from '../components/controls/RoundButton'
import LeaveGuard from '../components/dialogs/LeaveGuard'
import StateMessage from '../components/display/StateMessage'
import EditorDialogs from '../components/editor/EditorDialogs'
import PhotoArea from '../components/editor/PhotoArea'
import PhotoPrompts from '../components/editor/PhotoPrompts'
import PhotoTabs from '../components/editor/PhotoTabs'
import ReviewBar from '../components/editor/ReviewBar'
import SaveNotice from '../components/editor/SaveNotice'
import ToolBar from '../components/editor/ToolBar'
import { useEditor } from '../components/editor/useEditor'
import ScreenFrame from '../components/shell/ScreenFrame'
import { withSurvey } from '../components/shell/SurveyGate'
import SkyCanvas from '../components/sky/SkyCanvas'
import { useSkyImage } from '../components/sky/useSkyImage'
import { useAfterPaint } from '../utils/afterPaint'
import { useRoom } from '../utils/useRoom'
import { useWords } from '../utils/useWords'

function NoPhotos({ onCapture }) {
  const { t } = useWords('editor')
  return (
    <ScreenFrame title={t('title')}>
      <StateMessage icon='camera-outline' title={t('noPhotos.title')} text={t('noPhotos.text')}>
        <ActionButton icon='camera' label={t('noPhotos.action')} onPress={onCapture} />
      </StateMessage>
    </ScreenFrame>
  )
}

function Workspace({ survey, opening, onCapture, onReport }) {
  const { t, errorText } = useWords('editor')
  const editor = useEditor(survey, opening)
  const { history, photo, skyView } = editor
  const skyImage = useSkyImage(survey)
  const [room, measure] = useRoom(editor.dialog)
  // The tab lights up at once, and the canvases change places a frame later.
  const showsSky = useAfterPaint(!photo)
  const addTree = (ring) => (ring ? editor.addTree(ring) : editor.tell('refusals.noRing'))
  const skyEdits = editor.skyTool === 'tree' ? { onRing: addTree } : { onTap: editor.flipSkyAt }
  const retake = () => onCapture({ retakePhotoId: photo.id })

  async function generate() {
    if (await editor.save()) onReport()
  }

  const historyButton = (name, isPossible) => (
    <RoundButton
      bare
      icon={`arrow-${name}`}
      label={t(name)}
      disabled={!isPossible}
      onPress={editor[name]}
    />
  )

  return (
    <ScreenFrame
      title={t('title')}
      scroll={false}
      actions={
        <>
          {historyButton('undo', history.past.length > 0)}
          {historyButton('redo', history.future.length > 0)}
        </>
      }
    >
      <PhotoTabs
        photos={survey.photos}
        sheets={history.present.sheets}
        openId={editor.photoId}
        onOpen={editor.showPhoto}
      />
      <View testID='editor-area' className='flex-1 overflow-hidden' onLayout={measure}>
        {room && photo && !showsSky && <PhotoArea editor={editor} room={room} onRetake={retake} />}
        {room && showsSky && (
          <SkyCanvas skyView={skyView} image={skyImage} room={room} {...skyEdits} />
        )}
        {!editor.picture.error && <PhotoPrompts editor={editor} />}
        <SaveNotice editor={editor} />
      </View>
      <ToolBar editor={editor} />
      <ReviewBar editor={editor} onGenerate={generate} onCapture={() => onCapture()} />
      <EditorDialogs editor={editor} onRetake={retake} />
      <LeaveGuard
        isUnsaved={!editor.isSaved}
        save={editor.save}
        title={t('unsaved.title')}
        text={errorText(editor.saveError)}
        confirmLabel={t('unsaved.leave')}
        cancelLabel={t('unsaved.stay')}
      />
    </ScreenFrame>
  )
}

function EditorScreen({ survey, navigation, route: { params } }) {
  const { projectId } = params
  // Capture ends by opening a new editor, so it replaces this one.
  const capture = (options) => navigation.replace('Capture', { projectId, ...options })
  if (survey.photos.length === 0) return <NoPhotos onCapture={() => capture()} />
  return (
    <Workspace
      key={[params.photoId, ...survey.photos.map(({ id }) => id)].join()}
      survey={survey}
      opening={params}
      onCapture={capture}
      onReport={() => navigation.popTo('Report', { projectId }, { merge: true })}
    />
  )
}

export default withSurvey(EditorScreen)
