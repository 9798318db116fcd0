import { ImageFormat } from '@shopify/react-native-skia'

export const encodePng = (image) => image.encodeToBytes(ImageFormat.PNG)
