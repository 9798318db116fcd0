const CHECK_CLOCK =
  'A wrong clock or place would do that too. Check that it really is {{time}} on {{date}} ({{zone}}), at {{place}}, and that the ring is on the sun.'

export default {
  lens: 'Calibrate the lens',
  tips: 'Measurement tips',
  shutter: 'Take photo',
  auto: { label: 'Automatic shutter', on: 'Auto on', off: 'Auto off' },
  map_one: 'Sky map, with {{count}} photo',
  map_other: 'Sky map, with {{count}} photos',
  steps: { aim: 'Aim at {{name}}', retake: 'Retake {{name}}' },
  target: { extra: 'Extra {{number}} of {{total}}', up: '{{angle}}° up', down: '{{angle}}° down' },
  cues: {
    waiting: 'One moment…',
    turnLeft: 'Turn left {{angle}}°',
    turnRight: 'Turn right {{angle}}°',
    tiltUp: 'Tilt up',
    tiltDown: 'Tilt down',
    leanLeft: 'Lean the phone left',
    leanRight: 'Lean the phone right',
    holdStill: 'Hold still',
    busy: 'Hold still…',
    ready: 'Take the photo',
    faceDownhill: 'Face downhill',
    aimAtSun: 'Put the sun in the picture',
    lineUp: 'Line up the faint photo',
  },
  hillside: {
    hint: 'Face downhill. On flat ground, face {{point}}.',
    adjust: 'Adjust',
    title: 'Hillside shot',
    text: 'To catch a slope that rises above the other photos, face it and raise the pitch.',
    free: 'Use the way I am facing',
    heading: { label: 'Direction', lessLabel: 'Further left', moreLabel: 'Further right' },
    pitch: { label: 'Pitch', lessLabel: 'Lower', moreLabel: 'Higher' },
    chosen: 'Aim as you chose.',
  },
  extras: { hint: 'Keep the lens on the same spot.', stop: 'Finish now' },
  retake: {
    replaces: 'This replaces the earlier photo.',
    losesNorth:
      'This replaces a photo that has north from the sun. The new one will need a sun shot.',
  },
  noGyroscope: 'No gyroscope: directions will be less accurate. Turn slowly.',
  drift: {
    higher: 'Lower the phone: it is over {{limit}} higher than at the first photo.',
    lower: 'Raise the phone: it is over {{limit}} lower than at the first photo.',
  },
  summary: {
    seen: '{{share}} of the sun’s path seen',
    gaps: 'Until the rest is photographed, it widens the range.',
    takeExtras_one: 'Take {{count}} extra shot',
    takeExtras_other: 'Take {{count}} extra shots',
    finish: 'See the sky',
    slivers: 'The rest lies in slivers too small for another shot.',
    noGyroscope: 'With no gyroscope, this device cannot carry the sun’s north to the spot.',
    noSun: 'The sun is now too low or too high to give north.',
    change: 'Today’s sun: {{from}} → {{to}}.',
  },
  offers: {
    sunShot: 'Sun out? Take north from it',
    retake: 'Retake {{name}} with the sun’s north',
    nextRun: 'Fix north with a new sun shot',
  },
  practice: {
    hint: 'Drag the picture or use the arrows to look around.',
    left: 'Look left',
    right: 'Look right',
    up: 'Look up',
    down: 'Look down',
  },
  noCompass: {
    title: 'Compass required',
    text: 'This device has no compass, so it cannot tell which way the camera points. Use a phone that has one, or learn the job in the practice garden.',
  },
  sideways: {
    title: 'This screen is built sideways',
    text: 'On this tablet or unfolded phone, the sensors take landscape for upright, so photos would be stored on their side. Fold the phone, or use another.',
  },
  motionDenied: {
    title: 'Motion access needed',
    text: 'The compass and the motion sensors tell which way the camera points. If you have refused before, close this tab and open the app again.',
    retry: 'Allow motion access',
  },
  camera: {
    denied: {
      title: 'Camera access needed',
      text: 'Sun Shadow looks through the camera to see what hides the sun. Photos stay on this device.',
      inBrowser:
        'Sun Shadow looks through the camera to see what hides the sun. Allow it in this site’s settings, beside the address bar. Photos stay on this device.',
    },
    missing: {
      title: 'No camera available',
      text: 'No camera answered. Close any other app that uses it. A browser also needs a secure (https) address.',
    },
    failed: {
      title: 'The camera stopped',
      text: 'Close any other app that uses it, then try again.',
    },
  },
  errors: {
    moved: 'The phone moved as the photo was taken. Hold still and take it again.',
    cameraFailed: 'The camera gave no photo. Check that there is free space, then try again.',
    notTheSun:
      'At {{time}} on {{date}}, at {{place}}, the sun is not at that height. If you tapped its centre, the phone’s clock or those coordinates are wrong.',
    skylineUnlike:
      'This does not match the old photo. Hold the lens where it was, line it up, and try again.',
    viewsDisagree:
      'The two views disagree, so the lens is not where it was. Put it on the very spot, at the same height, and take both again.',
    compassVaried:
      'The two views disagree. The lens has moved, or the survey’s compass erred unevenly. If a second try fails too, survey again in sunshine.',
    viewChanged: 'That view may have changed since the survey. Try this one.',
    carryLost:
      'North was lost. Start again with the sun, and finish within 4 minutes without leaving this screen.',
  },
  stepRound: 'Keep it there, and step round it.',
  sun: {
    name: 'Sun shot',
    how: 'You may step into the light. Look at the screen, never at the sun.',
    howLater:
      'The sun, two views from the spot, then the sun again, within 4 minutes. Look at the screen, never at the sun.',
    howAgain: 'Last, step back into the light and take the sun again. That checks the gyroscope.',
    shutter: 'Take sun shot',
    locked: 'North locked on the sun.',
    lockedHere: 'The sun corrected only the photos that face its way.',
  },
  view: {
    name: 'Old view {{number}} of 2',
    how1: 'Go to the very spot, with this screen open. {{hold}}',
    how2: 'Keep the lens on the spot, and step round it.',
  },
  questions: {
    retake: {
      text: 'The new photo replaces the old one and its outlines.',
      yes: 'Use the new photo',
      no: 'Keep the old one',
    },
    tap: {
      text: 'The sun is not clear in this picture. Tap its centre.',
      yes: 'The ring is on the sun',
      no: 'Take it again',
    },
    glare: {
      text: 'Is the sun in this glare? Tap its centre, and it will give north.',
      yes: 'The ring is on the sun',
      no: 'I cannot tell',
    },
    far: {
      text: `This turns north by {{angle}}°. ${CHECK_CLOCK}`,
      yes: 'All is right: turn north',
      no: 'Leave north as it is',
    },
    farToday: {
      text: `The sun is {{angle}}° from where the compass expects it. ${CHECK_CLOCK}`,
      yes: 'All is right: go on',
      no: 'Take it again',
    },
  },
}
