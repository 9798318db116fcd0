export default {
  title: 'Settings',
  display: 'Display',
  language: 'Language',
  clock: { label: 'Clock', hour24: '24-hour', hour12: '12-hour' },
  units: { label: 'Units', metric: 'Metres', imperial: 'Feet and miles' },
  zone: {
    label: 'Time zone',
    hint: 'For routes and new projects. A project keeps its own zone, which you can change in its details.',
    device: 'Device ({{zone}})',
    manual: 'Manual offset',
    offset: 'Offset from UTC',
    offsetHint: 'A fixed offset has no summer time.',
    invalid: 'Enter an offset from −14:00 to +14:00, such as +5:30.',
  },
  surveying: 'Surveying',
  lens: { title: 'Calibrate the lens', hint: 'Ten seconds, once for this phone' },
  sensors: { title: 'Sensor check', hint: 'Live heading, tilt and magnetic field' },
  routing: {
    title: 'Your routing servers',
    text: 'Optional. Without them, Route Sun uses a list of cities and a straight line. With them, your searches and routes are sent to these addresses.',
    osrmUrl: 'OSRM address (roads)',
    photonUrl: 'Photon address (search)',
    invalid: 'Enter an address such as https://osrm.example.org',
  },
  about:
    'Sun Shadow {{version}}. Projects and photos stay on this device and are not backed up: save a project as a file to keep a copy.',
  tips: {
    title: 'Measurement tips',
    hint: 'Five habits for a true result',
    spot: {
      title: 'Put the lens where the sun should fall',
      text: 'A fence that you can see over may shade the soil all day. Hold the phone at the height of the plant, seat or panel.',
    },
    turn: {
      title: 'Turn in place, without walking',
      text: 'Keep the phone over the spot and move around it.',
    },
    height: {
      title: 'Keep the same height',
      text: 'Take every photo from the height of the first one.',
    },
    compass: {
      title: 'Calibrate the compass',
      text: 'Wave the phone in a figure of eight before you start. In sunshine, the sun in your photos gives north better than any compass.',
    },
    metal: {
      title: 'Avoid vehicles and metal objects',
      text: 'Cars, railings and magnetic phone cases pull the compass off north.',
    },
  },
}
