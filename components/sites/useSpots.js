import { useIsFocused } from '@react-navigation/native'
import { useQuery } from '@tanstack/react-query'
import { skyYear } from '../../engine/app'
import { loadSurvey } from '../../services/store'
import { afterPaint } from '../../utils/afterPaint'
import { skyOf } from '../../utils/useReport'

// A frame is drawn between spots, since a large site takes seconds.
async function readSpots(projectIds, year) {
  const spots = []
  for (const projectId of projectIds) {
    await afterPaint()
    const survey = await loadSurvey(projectId)
    const sky = skyOf(survey)
    if (sky.gaps.isFinished) skyYear(sky, year).days()
    spots.push({ survey, project: survey.project, sky })
  }
  return spots
}

// A query of [{ survey, project, sky }], read again whenever its screen regains the focus.
export const useSpots = (projectIds, year) =>
  useQuery({
    queryKey: ['spots', projectIds, year],
    queryFn: () => readSpots(projectIds, year),
    enabled: useIsFocused() && Boolean(projectIds),
    structuralSharing: false,
    refetchOnWindowFocus: false,
  })

export const isSpotFinished = ({ sky }) => sky.gaps.isFinished
