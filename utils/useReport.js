// What the Report shows: the sky once for the survey, and a report again for each date.
import debounce from 'lodash/debounce'
import { useDeferredValue, useEffect, useMemo } from 'react'
import { dayReport, surveySky } from '../engine/app'
import { useDeviceMutation } from './mutations'
import { useSurveyActions } from './surveys'

const SAVE_AFTER_MS = 400

// Stores the first report once it is on screen, and then the last of each flurry of dates.
function useStoredReport(projectId, answer) {
  const shown = useDeferredValue(answer, null)
  const { saveReport } = useSurveyActions()
  const { mutate } = useDeviceMutation(({ sky, report, basis }) =>
    saveReport(projectId, sky.horizon, report, basis)
  )
  const save = useMemo(() => debounce(mutate, SAVE_AFTER_MS, { leading: true }), [mutate])
  useEffect(() => {
    if (shown?.sky.gaps.isFinished) save(shown)
  }, [save, shown])
  useEffect(() => () => void save.flush(), [save])
}

// The answer for a date, { sky, report }, kept up to date with the survey and stored as its last report.
export function useReport({ project, photos, polygons, marks, basis }, date) {
  const { lat, lon, tzId } = project
  const sky = useMemo(
    () => surveySky({ lat, lon, tzId }, { photos, polygons, marks }),
    [lat, lon, tzId, photos, polygons, marks]
  )
  const answer = useMemo(
    () => ({ sky, basis, report: dayReport(sky.place, sky.horizon, date) }),
    [sky, basis, date]
  )
  useStoredReport(project.id, answer)
  return answer
}
