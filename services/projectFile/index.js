import { getDocumentAsync } from 'expo-document-picker'
import { packProjectFile, unpackProjectFile } from '../../engine/app'
import { withNamedFailure } from '../files/namedFailure'
import { safeFileName, shareFile } from '../share'
import { addProjectBundle, readProjectBundle } from '../store'
import { readPickedFile } from './readPickedFile'

const ZIP = 'application/zip'
// Windows, mail and chat apps give a zip the other two types.
const ZIP_TYPES = [ZIP, 'application/x-zip-compressed', 'application/octet-stream']

// A second tap while `work` is under way does nothing, and gives null.
function oneAtATime(work) {
  let isBusy = false
  return async (...inputs) => {
    if (isBusy) return null
    isBusy = true
    try {
      return await work(...inputs)
    } finally {
      isBusy = false
    }
  }
}

// Hands the project's file to the share sheet, or downloads it on the web.
export const exportProject = oneAtATime((projectId) =>
  withNamedFailure('shareFailed', async () => {
    const bundle = await readProjectBundle(projectId)
    const name = `${safeFileName(bundle.project.name)}.sunshadow.zip`
    await shareFile({ name, mimeType: ZIP, bytes: packProjectFile(bundle) })
  })
)

// Asks for a project file and adds it as a new project, which it returns; null if the user cancels.
export const importProject = oneAtATime(() =>
  withNamedFailure('openFailed', async () => {
    const { canceled, assets } = await getDocumentAsync({ type: ZIP_TYPES, base64: false })
    return canceled ? null : addProjectBundle(unpackProjectFile(await readPickedFile(assets[0])))
  })
)
