import jpeg from 'jpeg-js'

// In the page: the camera becomes a canvas of blue sky, until showInCamera paints it.
function replaceCamera() {
  const canvas = Object.assign(document.createElement('canvas'), { width: 768, height: 1024 })
  let picture = null
  // A canvas sends a frame only when it is painted.
  setInterval(() => {
    const context = canvas.getContext('2d')
    context.fillStyle = '#6ea0e1'
    if (picture) context.drawImage(picture, 0, 0, canvas.width, canvas.height)
    else context.fillRect(0, 0, canvas.width, canvas.height)
  }, 100)
  navigator.mediaDevices.getUserMedia = async () => canvas.captureStream()
  window.showInCamera = async (bytes) => {
    picture = await createImageBitmap(new Blob([Uint8Array.from(bytes)]))
    const video = document.querySelector('video')
    for (let frame = 0; frame < 4; frame++) {
      await new Promise((resolve) => video.requestVideoFrameCallback(resolve))
    }
  }
}

// Call it before the page loads. Returns show({ data, width, height }), which resolves once the
// browser's camera delivers that 3:4 picture.
export async function installCamera(page) {
  await page.addInitScript(replaceCamera)
  return (image) =>
    page.evaluate((bytes) => window.showInCamera(bytes), [...jpeg.encode(image, 90).data])
}
