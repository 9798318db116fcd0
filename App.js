import { NavigationContainer } from '@react-navigation/native'
import { createNativeStackNavigator } from '@react-navigation/native-stack'
import { StatusBar } from 'expo-status-bar'
import AppProviders from './components/shell/AppProviders'
import CrashGuard from './components/shell/CrashGuard'
import CaptureScreen from './screens/CaptureScreen'
import EditorScreen from './screens/EditorScreen'
import HandOverScreen from './screens/HandOverScreen'
import LensCalibrationScreen from './screens/LensCalibrationScreen'
import LiveSunScreen from './screens/LiveSunScreen'
import PreferencesScreen from './screens/PreferencesScreen'
import ProjectScreen from './screens/ProjectScreen'
import ProjectFormScreen from './screens/ProjectFormScreen'
import ProjectsScreen from './screens/ProjectsScreen'
import ReportScreen from './screens/ReportScreen'
import RouteScreen from './screens/RouteScreen'
import SensorCheckScreen from './screens/SensorCheckScreen'
import SiteScreen from './screens/SiteScreen'
import TipsScreen from './screens/TipsScreen'
import WhatIfScreen from './screens/WhatIfScreen'
import { LINKING } from './utils/routes'
import { NAVIGATION_THEME } from './utils/theme'

const Stack = createNativeStackNavigator()
const PAGE_TITLE = { formatter: () => 'Sun Shadow' }
// A stroke or a drag that starts at the edge must not swipe the screen away.
const NO_SWIPE_BACK = { gestureEnabled: false }
const guarded = ({ children }) => <CrashGuard>{children}</CrashGuard>

export default function App({ initialState }) {
  return (
    <AppProviders>
      <StatusBar style='light' />
      <NavigationContainer
        theme={NAVIGATION_THEME}
        linking={LINKING}
        documentTitle={PAGE_TITLE}
        initialState={initialState}
      >
        <Stack.Navigator
          screenOptions={{ headerShown: false, fullScreenGestureEnabled: false }}
          screenLayout={guarded}
        >
          <Stack.Screen name='Projects' component={ProjectsScreen} />
          <Stack.Screen name='ProjectForm' component={ProjectFormScreen} options={NO_SWIPE_BACK} />
          <Stack.Screen name='Project' component={ProjectScreen} />
          <Stack.Screen name='Capture' component={CaptureScreen} options={NO_SWIPE_BACK} />
          <Stack.Screen name='Editor' component={EditorScreen} options={NO_SWIPE_BACK} />
          <Stack.Screen name='Report' component={ReportScreen} />
          <Stack.Screen name='LiveSun' component={LiveSunScreen} options={NO_SWIPE_BACK} />
          <Stack.Screen name='LiveSunHere' component={LiveSunScreen} options={NO_SWIPE_BACK} />
          <Stack.Screen name='WhatIf' component={WhatIfScreen} options={NO_SWIPE_BACK} />
          <Stack.Screen name='Site' component={SiteScreen} />
          <Stack.Screen name='HandOver' component={HandOverScreen} />
          <Stack.Screen name='Route' component={RouteScreen} />
          <Stack.Screen name='Preferences' component={PreferencesScreen} />
          <Stack.Screen name='Tips' component={TipsScreen} />
          <Stack.Screen name='LensCalibration' component={LensCalibrationScreen} />
          <Stack.Screen name='SensorCheck' component={SensorCheckScreen} />
        </Stack.Navigator>
      </NavigationContainer>
    </AppProviders>
  )
}
