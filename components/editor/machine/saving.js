// The editor's one save: whatever differs from what is stored goes in a single write.
import isEqual from 'lodash/isEqual'
import pickBy from 'lodash/pickBy'
import { reportKey, startHistory } from '../../../engine/app'
import { createQueue } from '../../../services/queue'

const headingsOf = (photos) => photos.map(({ headingDeg }) => headingDeg)

export function saving(set, get, { actions, workOf, survey }) {
  const projectId = survey.project.id
  const inTurn = createQueue()
  const storedOf = (latest) => ({ work: workOf(latest), key: latest.key, photos: latest.photos })
  let stored = storedOf(survey)

  async function write(overwrites) {
    const work = get().history.present
    const sheets = pickBy(work.sheets, (sheet, id) => !isEqual(sheet, stored.work.sheets[id]))
    const marks = isEqual(work.marks, stored.work.marks) ? undefined : work.marks
    if (marks || Object.keys(sheets).length > 0) {
      const edits = { sheets, marks, drawnOver: stored.photos }
      const record = await actions.saveEdits(projectId, edits, overwrites ? undefined : stored.work)
      stored = { ...stored, work, key: reportKey(record) }
    }
    set({ isSaved: get().history.present === work, saveError: null })
    // If another tab has turned north, the trees have turned in the store, but not yet here.
    const latest = actions.currentSurvey(projectId)
    if (get().isSaved && !isEqual(headingsOf(latest.photos), headingsOf(stored.photos)))
      startFrom(latest)
    return true
  }

  function fail(saveError) {
    set({ saveError })
    return false
  }

  function startFrom(latest) {
    stored = storedOf(latest)
    set({ history: startHistory(stored.work), isSaved: true, saveError: null })
  }

  return {
    isSaved: true,
    saveError: null,
    // Resolves to whether all is stored. What failed is tried again by the next call.
    save: ({ overwrites } = {}) => inTurn(() => write(overwrites).catch(fail)),
    discardUnsaved: () => startFrom(get().survey),
    // Takes the survey each time that it is read again, and follows a change made elsewhere.
    receive(latest) {
      set({ survey: latest })
      if (get().isSaved && latest.key !== stored.key) startFrom(latest)
    },
  }
}
