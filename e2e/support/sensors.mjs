// Aims the browser's own orientation sensor, so that the app hears real events.
import { geomagneticField } from '../../engine/app.js'

const SENSOR = 'absolute-orientation'

// Rz(-heading) Rx(90 + pitch) Rz(-roll), multiplied out so that it shares no code with the app.
function quaternionOf(headingDeg, pitchDeg, rollDeg) {
  const half = (angleDeg) => (angleDeg * Math.PI) / 360
  const tilt = half(90 + pitchDeg)
  const sum = half(-headingDeg - rollDeg)
  const difference = half(rollDeg - headingDeg)
  return {
    w: Math.cos(tilt) * Math.cos(sum),
    x: Math.sin(tilt) * Math.cos(difference),
    y: Math.sin(tilt) * Math.sin(difference),
    z: Math.cos(tilt) * Math.sin(sum),
  }
}

// Call it before the page loads. The compass starts level, facing north.
// `aim` takes a true pose; give the `place` or its `declinationDeg` to say where magnetic north is.
export async function installCompass(page, { place, declinationDeg = 0 } = {}) {
  const northDeg = place ? geomagneticField(place, Date.now()).declinationDeg : declinationDeg
  await page.context().grantPermissions(['accelerometer', 'gyroscope', 'magnetometer'])
  const cdp = await page.context().newCDPSession(page)
  await cdp.send('Emulation.setSensorOverrideEnabled', { enabled: true, type: SENSOR })
  const aim = ({ headingDeg = 0, pitchDeg = 0, rollDeg = 0 }) =>
    cdp.send('Emulation.setSensorOverrideReadings', {
      type: SENSOR,
      reading: { quaternion: quaternionOf(headingDeg - northDeg, pitchDeg, rollDeg) },
    })
  await aim({})
  return { aim }
}
