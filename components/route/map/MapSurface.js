import Constants from 'expo-constants'
import { Platform } from 'react-native'
import CityMap from './CityMap'
import StreetMap from './StreetMap'

// Both take { bounds, polyline?, start?, dest?, onLongPress({ lat, lon }) } and a caption.
// On Android, react-native-maps crashes unless the build has a Google Maps key.
export default function MapSurface(props) {
  const hasStreets = Platform.OS === 'ios' || Constants.expoConfig?.extra?.hasMapsKey === true
  return hasStreets ? <StreetMap {...props} /> : <CityMap {...props} />
}
