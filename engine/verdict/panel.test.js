import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { accessOnPaper, behindWall, walledSurvey } from '../../testing/onPaper.mjs'
import { compareSpots, surveySky, verdictOf } from '../app.js'
import { tiltFactor } from '../index.js'

function spot(fields, topsDeg) {
  const survey = walledSurvey({ subject: 'panel', ...fields }, topsDeg)
  return { project: survey.project, sky: surveySky(survey.project, survey) }
}

// At latitude 40, a wall 50° high to the south lies in the plane of the equator, and hides the sun from
// September to March. That half of the year gives a flat panel 29% of its light, and an upright one 64%.
for (const [panel, side, topDeg] of [
  [{ tiltDeg: 0, bearingDeg: 180 }, 'S', 50],
  [{ tiltDeg: 90, bearingDeg: 180 }, 'S', 50],
  [{ tiltDeg: 60, bearingDeg: 250 }, 'W', 40],
]) {
  test(`a panel at ${panel.tiltDeg}° that faces ${panel.bearingDeg}° is judged on its own plane`, () => {
    const { project, sky } = spot({ panel }, { [side]: topDeg })
    const access = accessOnPaper(project.lat, panel, behindWall(side, topDeg))
    const { value, tof, tsrf } = verdictOf(sky, project, 2027)
    assertNear(value, access, 0.02, 'Solar access')
    assertNear(tof, tiltFactor(project, panel), 1e-9, 'TOF')
    assertNear(tsrf.value, access * tof, 0.02, 'TSRF')
  })
}

test('each spot of a roof is ranked by its own panel', () => {
  const panels = [90, 0].map((tiltDeg) => ({ tiltDeg, bearingDeg: 180 }))
  const spots = panels.map((panel) => spot({ panel }, { S: 50 }))
  const [best, worst] = compareSpots(spots, 'access', 2027).rows
  assertNear(best.value, accessOnPaper(40, panels[1], behindWall('S', 50)), 0.02, 'Flat')
  assertNear(worst.value, accessOnPaper(40, panels[0], behindWall('S', 50)), 0.02, 'Upright')
})

test('with no panel given, one in the south is taken to face north at 30°', () => {
  const { project, sky } = spot({ lat: -40, lon: 175, tzId: 'Pacific/Auckland' }, { N: 50 })
  const access = accessOnPaper(-40, { tiltDeg: 30, bearingDeg: 0 }, behindWall('N', 50))
  assertNear(verdictOf(sky, project, 2027).value, access, 0.025)
})
