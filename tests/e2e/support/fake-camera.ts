/**
 * Makes the loaded page's camera show `png`, such as a screenshot of a QR code.
 * Call it before the camera is turned on, and again to change the image.
 */
async function feedCameraImage(page, png) {
  await page.evaluate(
    async bytes => {
      const blob = new Blob([new Uint8Array(bytes)])
      window.fakeCameraImage = await createImageBitmap(blob)

      navigator.mediaDevices.getUserMedia = async () => {
        const frameSize = 600
        // The decoder reads the central two thirds of a frame.
        const imageSize = 360
        const canvas = document.createElement('canvas')
        canvas.width = canvas.height = frameSize
        const context = canvas.getContext('2d')
        const stream = canvas.captureStream()
        window.fakeCameraStream = stream

        // A canvas stream emits a frame only when the canvas is painted.
        const paintFrame = () => {
          const image = window.fakeCameraImage
          const scale = imageSize / Math.max(image.width, image.height)
          const [width, height] = [image.width * scale, image.height * scale]
          context.fillStyle = 'white'
          context.fillRect(0, 0, frameSize, frameSize)
          context.drawImage(
            image,
            (frameSize - width) / 2,
            (frameSize - height) / 2,
            width,
            height,
          )
          if (stream.active) setTimeout(paintFrame, 100)
        }
        paintFrame()
        return stream
      }
    },
    [...png],
  )
}

/** Turns on the camera of the page's `CodeScanner`, with `png` in view. */
export async function scanWithCamera(page, png) {
  await feedCameraImage(page, png)
  await page.getByRole('button', { name: /Turn on camera|카메라 켜기/ }).click()
}

export function isCameraActive(page) {
  return page.evaluate(() => Boolean(window.fakeCameraStream?.active))
}
