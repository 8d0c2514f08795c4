// qr-scanner's own camera class logs warnings that no option turns off.

/** The side of the central square that is decoded, as a share of the frame's shorter side. */
const REGION_RATIO = 2 / 3
const DECODED_SIZE_PIXELS = 400

export interface FrameDecoder {
  /** Resolves to the text of the QR code in the current frame, or null for none. */
  decodeFrame(video: HTMLVideoElement): Promise<string | null>
  close(): void
}

export async function loadFrameDecoder(): Promise<FrameDecoder> {
  const { default: QrScanner } = await import('qr-scanner')
  const qrEngine = await QrScanner.createQrEngine()
  const canvas = document.createElement('canvas')
  // The first call fixes the options of the context that qr-scanner gets later.
  canvas.getContext('2d', { alpha: false, willReadFrequently: true })

  return {
    async decodeFrame(video) {
      const size = Math.min(video.videoWidth, video.videoHeight) * REGION_RATIO
      const scanRegion = {
        x: (video.videoWidth - size) / 2,
        y: (video.videoHeight - size) / 2,
        width: size,
        height: size,
        downScaledWidth: DECODED_SIZE_PIXELS,
        downScaledHeight: DECODED_SIZE_PIXELS,
      }
      // scanImage rejects when the frame has no code.
      return QrScanner.scanImage(video, { scanRegion, qrEngine, canvas }).then(
        result => result.data,
        () => null,
      )
    },
    close() {
      if (qrEngine instanceof Worker) qrEngine.terminate()
    },
  }
}
