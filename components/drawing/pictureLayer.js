import { Skia } from '@shopify/react-native-skia'
import once from 'lodash/once'
import { Platform } from 'react-native'
import { makeMutable } from 'react-native-reanimated'
import { borrow } from './shapes'

const record = (draw) =>
  borrow(Skia.PictureRecorder(), (recorder) => {
    draw(recorder.beginRecording())
    return recorder.finishRecordingAsPicture()
  })

const blankPicture = once(() => record(() => {}))

// { picture, draw(drawOnCanvas), clear() }: a picture that is redrawn without a React render.
// `picture` is a shared value for LayerView.
export function createPictureLayer() {
  const picture = makeMutable(blankPicture())
  let drawn = null

  function replace(next) {
    if (next === drawn) return
    picture.set(next ?? blankPicture())
    // A phone's UI thread may still be reading the last picture, and frees it once it is unused.
    if (Platform.OS === 'web') drawn?.dispose()
    drawn = next
  }

  return { picture, draw: (draw) => replace(record(draw)), clear: () => replace(null) }
}
