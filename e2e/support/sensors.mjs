// A phone's sensors, for the browser. The maths here shares no code with the app's.
import { geomagneticField, turnDeg } from '../../engine/app.js'

const RAD = Math.PI / 180
const FRAME_MS = 16
const TURN_FRAMES = 20

// Rz(-heading) Rx(90 + pitch) Rz(-roll), multiplied out.
export function quaternionOf([headingDeg, pitchDeg, rollDeg]) {
  const tilt = ((90 + pitchDeg) * RAD) / 2
  const sum = ((-headingDeg - rollDeg) * RAD) / 2
  const difference = ((rollDeg - headingDeg) * RAD) / 2
  return {
    w: Math.cos(tilt) * Math.cos(sum),
    x: Math.sin(tilt) * Math.cos(difference),
    y: Math.sin(tilt) * Math.sin(difference),
    z: Math.cos(tilt) * Math.sin(sum),
  }
}

// The same rotation as Rz(alpha) Rx(beta) Ry(gamma).
function anglesOf({ w, x, y, z }) {
  const [sum, difference] = [Math.atan2(z + y, w + x), Math.atan2(z - y, w - x)]
  const beta = 2 * Math.atan2(Math.hypot(z + y, w + x), Math.hypot(z - y, w - x)) - Math.PI / 2
  return { alpha: (sum + difference) / RAD, beta: beta / RAD, gamma: (sum - difference) / RAD }
}

// The rates of heading, pitch and roll as rates about the device's x, y and z.
function rotationRateOf([, pitchDeg, rollDeg], [heading, pitch, roll]) {
  const [cos, sin] = [Math.cos(rollDeg * RAD), Math.sin(rollDeg * RAD)]
  const aboutTop = -heading * Math.cos(pitchDeg * RAD)
  return {
    alpha: pitch * cos - aboutTop * sin,
    beta: pitch * sin + aboutTop * cos,
    gamma: heading * Math.sin(pitchDeg * RAD) - roll,
  }
}

// The frames { pose, rotationRate } of a turn that starts and ends gently.
function turnBetween(from, to) {
  const spansDeg = from.map((angleDeg, at) => turnDeg(angleDeg, to[at]))
  return Array.from({ length: TURN_FRAMES }, (_, frame) => {
    const phase = (2 * Math.PI * (frame + 1)) / TURN_FRAMES
    const share = (phase - Math.sin(phase)) / (2 * Math.PI)
    const sharePerS = ((1 - Math.cos(phase)) * 1000) / (TURN_FRAMES * FRAME_MS)
    const pose = from.map((angleDeg, at) => angleDeg + share * spansDeg[at])
    const ratesDegS = spansDeg.map((spanDeg) => spanDeg * sharePerS)
    return { pose, rotationRate: rotationRateOf(pose, ratesDegS) }
  })
}

// In the page: sends a pair of events for every frame. Those that a busy machine delays keep their
// own times, so the app reads the same turn under any load.
function sendFrames(frameMs) {
  const waiting = []
  let sentMs = performance.now()
  function send(event) {
    if (!document.hidden)
      dispatchEvent(Object.defineProperty(event, 'timeStamp', { value: sentMs }))
  }
  for (const name of ['deviceorientationabsolute', 'devicemotion']) {
    addEventListener(name, (event) => event.isTrusted && event.stopImmediatePropagation())
  }
  setInterval(() => {
    // The first use of page.clock sets the time back.
    sentMs = Math.min(sentMs, performance.now())
    while (sentMs + frameMs <= performance.now()) {
      sentMs += frameMs
      const { angles, rotationRate, onSent } = (window.phoneFrame =
        waiting.shift() ?? window.phoneFrame)
      send(new DeviceOrientationEvent('deviceorientationabsolute', angles))
      send(new DeviceMotionEvent('devicemotion', { rotationRate }))
      onSent?.()
    }
  }, frameMs)
  window.playFrames = (frames) =>
    new Promise((onSent) => waiting.push(...frames, { ...frames.at(-1), onSent }))
}

// In the page.
function setHidden(hidden) {
  Object.defineProperties(document, {
    hidden: { value: hidden, configurable: true },
    visibilityState: { value: hidden ? 'hidden' : 'visible', configurable: true },
  })
  document.dispatchEvent(new Event('visibilitychange'))
}

// Turns on one of Chromium's virtual sensors, and returns a function that sets its reading.
export async function virtualSensor(page, type) {
  const cdp = await page.context().newCDPSession(page)
  await cdp.send('Emulation.setSensorOverrideEnabled', { enabled: true, type })
  return (reading) => cdp.send('Emulation.setSensorOverrideReadings', { type, reading })
}

async function compassAlone(page, readingOf) {
  const setReading = await virtualSensor(page, 'absolute-orientation')
  return (pose) => setReading({ quaternion: readingOf(pose) })
}

// Chromium's virtual sensors cannot be kept in step on a busy machine, so the page sends the events.
async function compassAndGyroscope(page, readingOf) {
  const frameOf = ({ pose, rotationRate }) => ({ angles: anglesOf(readingOf(pose)), rotationRate })
  let from
  await page.addInitScript(sendFrames, FRAME_MS)
  return async (pose) => {
    const frames = turnBetween(from ?? pose, pose).map(frameOf)
    from = pose
    await page.evaluate((turn) => window.playFrames?.(turn), frames)
    // The next page to load starts from here.
    await page.addInitScript((frame) => (window.phoneFrame = frame), frames.at(-1))
  }
}

// Call it before the page loads. The phone starts level, facing north. Give the `place` or its
// `declinationDeg` to say where magnetic north is. The compass reads too high by `compassErrorDeg`,
// a number or a function of the true heading. Returns:
//   aim(pose)           to a true pose: at once, or with a `gyroscope` in a smooth turn of 0.3 s
//   interrupt(seconds)  hides the page for so long, as a switch of app does
export async function installCompass(page, options = {}) {
  const { place, declinationDeg = 0, gyroscope = false, compassErrorDeg = 0 } = options
  const northDeg = place ? geomagneticField(place, Date.now()).declinationDeg : declinationDeg
  const errorAt = typeof compassErrorDeg === 'function' ? compassErrorDeg : () => compassErrorDeg
  const readingOf = ([headingDeg, ...tilt]) =>
    quaternionOf([headingDeg - northDeg + errorAt((headingDeg + 360) % 360), ...tilt])
  await page.context().grantPermissions(['accelerometer', 'gyroscope', 'magnetometer'])
  const turnTo = await (gyroscope ? compassAndGyroscope : compassAlone)(page, readingOf)
  const aim = ({ headingDeg = 0, pitchDeg = 0, rollDeg = 0 }) =>
    turnTo([headingDeg, pitchDeg, rollDeg])
  async function interrupt(seconds = 3) {
    await page.evaluate(setHidden, true)
    await page.waitForTimeout(seconds * 1000)
    await page.evaluate(setHidden, false)
  }
  await aim({})
  return { aim, interrupt }
}
