import { useNavigation } from '@react-navigation/native'
import { useQuery } from '@tanstack/react-query'
import { useCallback } from 'react'
import { laterViews, usableSun } from '../../engine/app'
import { mayHaveGyroscope } from '../../services/motion'
import { afterPaint } from '../../utils/afterPaint'

// { start } while a sun shot could still fix a survey's north on this device, and otherwise null. `start`
// opens Capture for it, and is null while the sun is not up.
export function useLaterNorth({ project, key }, sky) {
  const { navigate } = useNavigation()
  // The report's answer goes up first.
  const { data: canHelp } = useQuery({
    queryKey: ['laterNorth', project.id, key],
    staleTime: Infinity,
    queryFn: async () => {
      await afterPaint()
      return Boolean(laterViews(project, sky)) && (project.practice || mayHaveGyroscope())
    },
  })
  const start = useCallback(
    () => navigate('Capture', { projectId: project.id, sunPhoto: true }),
    [navigate, project.id]
  )
  if (!canHelp) return null
  const isSunUp = project.practice || usableSun(project, new Date().toISOString())
  return { start: isSunUp ? start : null }
}
