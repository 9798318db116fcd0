// What the doubles of expo-sensors and expo-location share with testing/phone.js, which steers them.
const DEFAULTS = {
  compass: true,
  gyroscope: true,
  barometer: true,
  declinationDeg: 0,
  fieldUt: 47,
  dipDeg: 61,
  // Turns the field, and the system's north with it, as steel nearby does.
  compassErrorDeg: 0,
  // Turns only the system's north, as another reference frame does.
  frameErrorDeg: 0,
  // How far Android has turned the screen from its natural orientation.
  screenTurnDeg: 0,
  compassLevel: 3,
  heightM: 0,
  locationPermission: 'granted',
  // What the user answers when asked.
  locationAnswer: 'granted',
  // Or 'never', or 'unavailable'.
  position: { latitude: 40, longitude: -3.7, altitude: 650 },
  positionDelayMs: 0,
}

export const handset = { ...DEFAULTS }

export const resetHandset = (settings) => Object.assign(handset, DEFAULTS, settings)

// Called with each of the phone's moments, as testing/phone.js describes them.
export const momentListeners = new Set()
