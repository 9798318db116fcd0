import { Image } from 'expo-image'
import { StyleSheet, View } from 'react-native'
import { usePhotoUri } from '../../utils/surveys'
import Icon from '../display/Icon'

// Fills a box of the given classes with a photo, or with an icon while there is none.
export default function PhotoThumbnail({ photo, icon = 'camera-outline', className }) {
  const uri = usePhotoUri(photo)
  return (
    <View
      aria-hidden
      className={`items-center justify-center overflow-hidden bg-raised ${className}`}
    >
      <Icon name={icon} size={28} color='shade' />
      {uri && (
        // A disk cache would keep a copy of a photo after its project is deleted.
        <Image
          source={uri}
          cachePolicy='memory'
          contentFit='cover'
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  )
}
