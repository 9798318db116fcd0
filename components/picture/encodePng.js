import { ImageFormat } from '@shopify/react-native-skia'

// A Skia image's bytes as a PNG.
export const encodePng = (image) => image.encodeToBytes(ImageFormat.PNG)
