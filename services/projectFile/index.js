import { getDocumentAsync } from 'expo-document-picker'
import { packBundle, packSiteFile, unpackBundles } from '../../engine/app'
import { withNamedFailure } from '../files/namedFailure'
import { safeFileName, shareFile } from '../share'
import { addBundles, readBundle } from '../store'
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

// Hands the file of a project, or of a site's projects, to the share sheet, or downloads it on the web.
// Resolves to the number of damaged photos that it had to leave out.
export const exportProjects = oneAtATime((projectIds) =>
  withNamedFailure('shareFailed', async () => {
    const files = []
    let [title, lostPhotos] = ['', 0]
    for (const projectId of projectIds) {
      const bundle = await readBundle(projectId)
      files.push(packBundle(bundle))
      title = projectIds.length > 1 ? bundle.project.siteName : bundle.project.name
      lostPhotos += bundle.photos.filter(({ id }) => !bundle.jpegs[id]).length
    }
    const bytes = files.length > 1 ? packSiteFile(files) : files[0]
    await shareFile({ name: `${safeFileName(title)}.sunshadow.zip`, mimeType: ZIP, bytes })
    return lostPhotos
  })
)

// Asks for a file and adds its projects as new ones, which it returns; null if the user cancels.
export const importProjects = oneAtATime(() =>
  withNamedFailure('openFailed', async () => {
    const { canceled, assets } = await getDocumentAsync({ type: ZIP_TYPES, base64: false })
    return canceled ? null : addBundles(unpackBundles(await readPickedFile(assets[0])))
  })
)
