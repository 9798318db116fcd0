import {
  DEG_PER_RAD,
  geomagneticField,
  lensFromExif,
  RAD_PER_DEG,
  fitRunHeadings,
} from '../../../engine/app'
import { CameraPreview, readCameraFocal } from '../../../services/camera'
import { readDeviceLens } from '../../../services/deviceLens'
import { checkCompass, openMotion, watchHeight, watchMotion } from '../../../services/motion'
import CameraGate from '../CameraGate'

const narrowed = (fovDeg, cropFactor) =>
  2 * Math.atan(Math.tan((fovDeg / 2) * RAD_PER_DEG) / cropFactor) * DEG_PER_RAD

async function readLens() {
  const [calibratedMm, lastExifMm] = await Promise.all([readDeviceLens(), readCameraFocal()])
  return ({ focalMm = lastExifMm, cropFactor, ...size }) => {
    const lens = lensFromExif(focalMm, size, calibratedMm)
    // A calibration was made on the cropped picture itself.
    if (lens.lensSource === 'calibrated') return lens
    const [hFovDeg, vFovDeg] = [lens.hFovDeg, lens.vFovDeg].map((fov) => narrowed(fov, cropFactor))
    return { ...lens, hFovDeg, vFovDeg }
  }
}

// The phone or the browser. SourceGate.js describes a source.
export function createDeviceSource(place) {
  const earth = geomagneticField(place, Date.now())
  return {
    earth,
    now: () => new Date().toISOString(),
    async open() {
      const { obstacle, gyroscope } = await openMotion()
      return { obstacle, lacksGyroscope: !gyroscope }
    },
    isCompassPoor: async () => (await checkCompass(earth)).isPoor,
    watchMotion,
    watchHeight,
    fitRunHeadings: (samples, shots) => fitRunHeadings(samples, shots, earth),
    readLens,
    Gate: CameraGate,
    Camera: CameraPreview,
    drawScene: () => {},
  }
}
