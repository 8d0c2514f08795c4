import { loadFrameDecoder } from './frame-decoder'

export type CameraFailure = 'refused' | 'missing' | 'loadFailed'

const FRAME_INTERVAL_MS = 100

/** These are preferences, so a device without a rear camera uses another. */
const CAMERA_CONSTRAINTS = { video: { facingMode: 'environment', width: 1280 } }

function getFailure(error: unknown): CameraFailure {
  const isMissing =
    error instanceof DOMException && error.name === 'NotFoundError'
  return isMissing ? 'missing' : 'refused'
}

/** Mirrors every camera but a rear one, so that the image follows the user's hand. */
function playStream(
  video: HTMLVideoElement,
  stream: MediaStream,
): Promise<void> {
  const facingMode = stream.getVideoTracks()[0]?.getSettings().facingMode
  video.style.transform = facingMode === 'environment' ? '' : 'scaleX(-1)'
  video.srcObject = stream
  return video.play()
}

/**
 * Shows the camera in `video` and passes each frame's QR text to `onFrame`.
 * Resolves to a failure, or to null once `signal` has aborted.
 */
export async function runCamera(
  video: HTMLVideoElement,
  onFrame: (text: string | null) => void,
  signal: AbortSignal,
): Promise<CameraFailure | null> {
  const decoder = await loadFrameDecoder().catch(() => null)
  if (!decoder) return 'loadFailed'

  let stream: MediaStream | undefined
  try {
    signal.throwIfAborted()
    stream = await navigator.mediaDevices.getUserMedia(CAMERA_CONSTRAINTS)
    signal.throwIfAborted()
    await playStream(video, stream)
    while (stream.active) {
      const text = await decoder.decodeFrame(video)
      signal.throwIfAborted()
      onFrame(text)
      await new Promise(resolve => setTimeout(resolve, FRAME_INTERVAL_MS))
    }
    // The camera was disconnected, or its permission was revoked.
    return 'refused'
  } catch (error) {
    return signal.aborted ? null : getFailure(error)
  } finally {
    stream?.getTracks().forEach(track => track.stop())
    decoder.close()
  }
}
