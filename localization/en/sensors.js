export default {
  noCompass: 'This device gives no compass readings. Open this page on a phone that has a compass.',
  compass: {
    title: 'Compass Check',
    picture: 'A phone moving in a figure of eight',
    how: 'Wave the phone in a wide figure of eight, turning your wrist as you go.',
    skipHint: 'Skipping, or going on with a poor compass, marks this project as uncalibrated.',
    checking: 'Checking the compass…',
    good: {
      title: 'The compass looks good',
      text: 'Nothing seems to be pulling it off north. You can continue.',
    },
    unchecked: {
      title: 'The compass cannot be checked here',
      text: 'Wave the phone for about ten seconds, away from metal, then continue.',
    },
    calibration: {
      title: 'The compass needs calibrating',
      text: 'Keep waving for about ten seconds. This message changes when it is done.',
    },
    interference: {
      title: 'Something is pulling the compass',
      text: 'It may be about {{angle}}° off. Take off any magnetic case, move away from metal and wave again. If the spot itself is by steel, survey it in sunshine: north then comes from the sun.',
    },
    disagreement: {
      title: 'The compass has not settled',
      text: 'Its sensors disagree about north by {{angle}}°. Keep waving, away from metal.',
    },
    weakField: {
      title: 'Compasses are weak here',
      text: 'This close to a magnetic pole, waving cannot help. Survey in sunshine: north then comes from the sun.',
    },
  },
  lens: {
    title: 'Lens calibration',
    left: {
      title: '1. Landmark in the left ring',
      text: 'Pick a sharp point, such as a chimney, more than {{distance}} away.',
      aim: 'Mark left',
    },
    right: {
      title: '2. Now in the right ring',
      text: 'Turn left on the spot until the same point is in it.',
      aim: 'Mark right',
    },
    restart: 'Start again',
    wrongTurn:
      'That turn does not fit a phone’s lens. Start again, with the same point in both rings.',
    differentLandmarks:
      'The two marks were at different heights. Start again, with the same point in both rings.',
    paused: 'The sensors paused between the two marks. Start again.',
    result: 'Your lens sees {{across}}°\u00a0by\u00a0{{tall}}°',
    resultText:
      'That is a {{focal}}\u00a0mm lens; most phones have 23 to 28\u00a0mm. Once saved, it applies to every new photo on this device.',
    again: 'Measure again',
    saved: 'Lens calibrated.',
    inUse: 'Calibrated: {{focal}}\u00a0mm',
    forget: 'Forget',
    noGyroscope: {
      title: 'Gyroscope required',
      text: 'Only a gyroscope measures the turn finely enough. The app will use what the camera reports about its lens.',
    },
  },
  check: {
    title: 'Sensor check',
    headingDeg: 'Heading',
    pitchDeg: 'Pitch',
    rollDeg: 'Roll',
    poseHint: 'Where the back camera points, from magnetic north. Up and clockwise are positive.',
    rateHz: 'Sample rate',
    strengthUt: 'Field strength',
    dipDeg: 'Field dip',
    fieldGapDeg: 'Magnetometer gap',
    gyroGapDeg: 'Gyroscope gap',
    level: 'Compass calibration',
    levelOf: '{{level}} of 3',
    heightM: 'Height change',
    noReading: 'No reading',
  },
  record: {
    title: 'Recording',
    text: 'Up to {{seconds}} seconds of these sensors as a CSV file, with no picture or position. It goes only where you send it.',
    start: 'Record',
    stop: 'Stop',
    again: 'Record again',
    running: 'Recording: {{seconds}} of {{longest}}\u00a0s',
    ready_one: '{{count}} reading recorded',
    ready_other: '{{count}} readings recorded',
    share: 'Share the recording',
  },
}
