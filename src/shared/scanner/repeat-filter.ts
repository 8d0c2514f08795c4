/** A blurred frame is not a code that left the view. */
const MAX_MISSED_FRAME_COUNT = 15

/**
 * Returns a filter of each frame's decoded text, which is null for none. A text
 * passes once each time it enters the view, and is otherwise replaced with null.
 */
export function createRepeatFilter(): (text: string | null) => string | null {
  const lastFrameIndexes = new Map<string, number>()
  let frameIndex = 0

  return text => {
    frameIndex += 1
    if (!text) return null
    const lastFrameIndex = lastFrameIndexes.get(text) ?? -Infinity
    const missedFrameCount = frameIndex - lastFrameIndex - 1
    lastFrameIndexes.set(text, frameIndex)
    return missedFrameCount > MAX_MISSED_FRAME_COUNT ? text : null
  }
}
