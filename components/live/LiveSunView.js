import range from 'lodash/range'
import { useCallback, useEffect, useMemo, useState } from 'react'
import { View } from 'react-native'
import {
  createPoseTracker,
  declinationCircle,
  directionVector,
  SLOT_MINUTES,
  streaksWhere,
  sunlightFrom,
  sunlightInSlot,
  sunPosition,
  surveyDay,
  TROPIC_DEG,
} from '../../engine/app'
import { skyOf } from '../../utils/useReport'
import { useWords } from '../../utils/useWords'
import Caption from '../camera/Caption'
import { createPoseFeed } from '../camera/poseFeed'
import Viewfinder from '../camera/Viewfinder'
import AppText from '../display/AppText'
import { tintOf } from '../drawing/skyTint'
import { drawLiveSun } from './drawLiveSun'
import TimeControls from './TimeControls'

function useLivePose(source) {
  const [feed] = useState(createPoseFeed)
  useEffect(() => {
    const tracker = createPoseTracker(source.earth, { keepsSamples: false })
    return source.watchMotion((sample) => feed.publish(tracker.update(sample)))
  }, [source, feed])
  return feed
}

const vectorOf = ({ azimuthDeg, elevationDeg }) => directionVector(azimuthDeg, elevationDeg)

// The day's path and its labels as directions, so that a frame has only to project them.
function sceneOf({ path, sky }, formats) {
  const isUp = ({ elevationDeg }) => elevationDeg > 0
  const minutesOf = ({ atSlot }) => atSlot * SLOT_MINUTES
  const hours = path
    .filter((sun) => isUp(sun) && minutesOf(sun) % 60 === 0 && minutesOf(sun) < 1440)
    .map((sun) => ({ text: formats.time(minutesOf(sun)), vector: vectorOf(sun), isHour: true }))
  const points = range(0, 360, 45).map((azimuthDeg) => ({
    text: formats.compassPoint(azimuthDeg),
    vector: directionVector(azimuthDeg, 0),
  }))
  const streaks = streaksWhere(path, isUp).map((streak) => path.slice(...streak).map(vectorOf))
  const solstices = [TROPIC_DEG, -TROPIC_DEG].flatMap((declinationDeg) => {
    const circle = declinationCircle(sky.place.lat, declinationDeg)
    return streaksWhere(circle, ([, , up]) => up > 0).map((streak) => circle.slice(...streak))
  })
  return { streaks, solstices, labels: [...hours, ...points] }
}

// The sun's path over the live picture. `time` is from useLiveTime. For a chosen time it shows the
// report's answer for that slot, and for the present it uses the sun's exact position.
export default function LiveSunView({ survey, source, time, isTinted, lacksGyroscope }) {
  const { project } = survey
  const { date, minutes, nowMs } = time
  const { t, formats } = useWords('live')
  const feed = useLivePose(source)
  const sky = skyOf(survey)
  const day = useMemo(() => surveyDay(sky, date), [sky, date])
  const scene = useMemo(() => sceneOf(day, formats), [day, formats])
  const tint = useMemo(
    () => (isTinted ? tintOf(day.horizon, sky.marks) : []),
    [isTinted, day.horizon, sky]
  )
  const sun = useMemo(
    () =>
      nowMs
        ? sunlightFrom(day, sunPosition(nowMs, project.lat, project.lon))
        : sunlightInSlot(day, Math.floor(minutes / SLOT_MINUTES)),
    [day, nowMs, minutes, project]
  )
  const isSurveyed = sun.state === 'night' || survey.photos.some(({ reviewed }) => reviewed)
  const stateKey = isSurveyed
    ? `report:slot.${sun.isEstimate ? 'likely' : 'state'}.${sun.state}`
    : 'unseen'
  const drawOverlay = useCallback(
    (...frame) => {
      const isShining = sun.state === 'sun' && (!sun.isEstimate || !isSurveyed)
      drawLiveSun(...frame, { ...scene, sun: { vector: vectorOf(sun) }, isShining, tint })
    },
    [scene, sun, isSurveyed, tint]
  )

  return (
    <>
      <Viewfinder
        {...{ source, feed, drawOverlay }}
        target={{ headingDeg: sun.azimuthDeg, pitchDeg: sun.elevationDeg }}
      >
        <View
          pointerEvents='none'
          className='items-center self-center rounded-2xl bg-ground/80 px-4 py-1.5'
        >
          <AppText testID='live-state' role='status' variant='heading' className='text-center'>
            {t(stateKey, { time: formats.time(minutes) })}
          </AppText>
          <AppText testID='live-sun' variant='detail' color='ink' maxFontSizeMultiplier={1.2}>
            {t(sun.elevationDeg > 0 ? 'above' : 'below', {
              point: formats.compassPoint(sun.azimuthDeg),
              azimuth: Math.round(sun.azimuthDeg) % 360,
              elevation: formats.number(Math.abs(sun.elevationDeg)),
            })}
          </AppText>
        </View>
        {lacksGyroscope && <Caption tone='warning' text={t('capture:noGyroscope')} />}
      </Viewfinder>
      <TimeControls time={time} />
    </>
  )
}
