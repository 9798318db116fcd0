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
}
