export default {
  title: 'Live Sun',
  now: 'Now',
  outlines: 'Show obstacles',
  time: 'Time of day',
  earlier: 'Ten minutes earlier',
  later: 'Ten minutes later',
  unseen: '{{time}} · Not surveyed',
  above: '{{point}} {{azimuth}}°, {{elevation}}° up',
  below: '{{point}} {{azimuth}}°, {{elevation}}° below the horizon',
  noPlace: 'Your position is needed',
  denied: 'Allow location for Sun Shadow, or open Live Sun from a project with typed coordinates.',
  notFound: 'It could not be found. Try again under open sky.',
}
