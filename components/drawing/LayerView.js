import { Canvas, Picture } from '@shopify/react-native-skia'
import { memo } from 'react'
import { StyleSheet } from 'react-native'

// Fills its parent with the `picture` of a createPictureLayer, and follows it with no React render.
export default memo(function LayerView({ picture }) {
  return (
    <Canvas style={StyleSheet.absoluteFill} pointerEvents='none'>
      <Picture picture={picture} />
    </Canvas>
  )
})
