import { sunInSlot, yearOf } from '../../engine/app'
import Chart, { Legend, SunMarker } from '../charts/Chart'
import { SKY_KEYS } from '../charts/legend'
import { domePointer, drawDomePath } from '../charts/skyDome'
import Panel from '../display/Panel'
import SkyStill from '../sky/SkyStill'
import { useSlot } from './slotWords'

function DomeSun({ day, choice, width }) {
  const slot = useSlot(day, choice)
  const state = day.report.slots[slot]
  const point = domePointer(day.sky.place.lat, width)(sunInSlot(day.path, slot))
  return state !== 'night' && <SunMarker testID='dome-sun' point={point} state={state} />
}

// The spec's polar chart: the day's path over the sky view.
export default function SkyPanel({ day, choice, image }) {
  return (
    <Panel style={{ paddingLeft: 8, paddingRight: 8 }}>
      <SkyStill
        isSparse
        sky={day.sky}
        horizon={day.horizon}
        year={yearOf(day.report.date)}
        image={image}
      >
        {({ width, height }) => (
          <>
            <Chart isInner draw={drawDomePath} data={day} height={height} />
            <DomeSun day={day} choice={choice} width={width} />
          </>
        )}
      </SkyStill>
      <Legend keys={SKY_KEYS} />
    </Panel>
  )
}
