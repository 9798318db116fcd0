// The editor's one save: whatever differs from what is stored goes in a single write.
import isEqual from 'lodash/isEqual'
import pickBy from 'lodash/pickBy'
import { reportKey, startHistory } from '../../../engine/app'
import { createQueue } from '../../../services/queue'

export function saving(set, get, { saveEdits, workOf, survey }) {
  const inTurn = createQueue()
  let stored = { work: workOf(survey), key: survey.key }

  async function write(overwrites) {
    const work = get().history.present
    const sheets = pickBy(work.sheets, (sheet, id) => !isEqual(sheet, stored.work.sheets[id]))
    const marks = isEqual(work.marks, stored.work.marks) ? undefined : work.marks
    if (marks || Object.keys(sheets).length > 0) {
      const record = await saveEdits(
        survey.project.id,
        { sheets, marks },
        overwrites ? undefined : stored.work
      )
      stored = { work, key: reportKey(record) }
    }
    set({ isSaved: get().history.present === work, saveError: null })
    return true
  }

  function fail(saveError) {
    set({ saveError })
    return false
  }

  function startFrom(latest) {
    stored = { work: workOf(latest), key: latest.key }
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
