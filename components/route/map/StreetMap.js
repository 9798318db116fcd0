import { useEffect, useMemo, useRef, useState } from 'react'
import { useTranslation } from 'react-i18next'
import MapView, { Marker, Polyline } from 'react-native-maps'
import { turnDeg } from '../../../engine/app'
import { PALETTE } from '../../../utils/palette'
import { MAP_HEIGHT } from './viewport'

const regionOf = ({ south, north, west, east }) => ({
  latitude: (south + north) / 2,
  longitude: turnDeg(0, (west + east) / 2),
  latitudeDelta: north - south,
  longitudeDelta: east - west,
})

export default function StreetMap({ bounds, polyline, start, dest, onLongPress, children }) {
  const { t } = useTranslation('route')
  const map = useRef(null)
  const [isReady, setIsReady] = useState(false)
  const line = useMemo(
    () => polyline?.map(([latitude, longitude]) => ({ latitude, longitude })),
    [polyline]
  )
  useEffect(() => {
    if (isReady) map.current.animateToRegion(regionOf(bounds))
  }, [isReady, bounds])

  const pin = (point, title, pinColor) =>
    point && (
      <Marker
        coordinate={{ latitude: point.lat, longitude: point.lon }}
        title={title}
        pinColor={pinColor}
      />
    )

  return (
    <>
      <MapView
        ref={map}
        testID='street-map'
        style={{ height: MAP_HEIGHT }}
        initialRegion={regionOf(bounds)}
        userInterfaceStyle='dark'
        toolbarEnabled={false}
        onMapReady={() => setIsReady(true)}
        onLongPress={({ nativeEvent: { coordinate } }) =>
          onLongPress({ lat: coordinate.latitude, lon: coordinate.longitude })
        }
      >
        {/* A geodesic line takes the short way across the date line. */}
        {line && (
          <Polyline coordinates={line} geodesic strokeColor={PALETTE.accent} strokeWidth={4} />
        )}
        {pin(start, t('start'), 'green')}
        {pin(dest, t('dest'), 'red')}
      </MapView>
      {children}
    </>
  )
}
