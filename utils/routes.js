import { Platform } from 'react-native'

// In a browser each screen has an address, so that Back and reload work as on any site.
export const LINKING = {
  enabled: Platform.OS === 'web',
  prefixes: [],
  config: {
    initialRouteName: 'Projects',
    screens: {
      Projects: '',
      ProjectForm: 'form/:projectId?',
      Project: 'project/:projectId',
      Capture: 'project/:projectId/capture',
      Editor: 'project/:projectId/editor',
      Report: 'project/:projectId/report',
      LiveSun: 'project/:projectId/live',
      LiveSunHere: 'live',
      WhatIf: 'project/:projectId/what-if',
      HandOver: 'share',
      Site: 'site/:siteId',
      Route: 'route',
      Preferences: 'settings',
      Tips: 'tips',
      LensCalibration: 'lens',
      SensorCheck: 'sensors',
    },
  },
}

// The stack while a new project is captured, so that Back leads to that project.
export const captureStack = (projectId) => ({
  routes: [
    { name: 'Projects' },
    { name: 'Project', params: { projectId } },
    { name: 'Capture', params: { projectId } },
  ],
})
