import { expect, it } from 'vitest'

import { createRepeatFilter } from './repeat-filter'

it.each([
  ['a code that stays in view', Array(100).fill('1'), ['1']],
  ['a code missed for 15 frames', ['1', ...Array(15).fill(null), '1'], ['1']],
  [
    'a code missed for 16 frames',
    ['1', ...Array(16).fill(null), '1'],
    ['1', '1'],
  ],
  ['two alternating codes', ['1', '2', '1', '2'], ['1', '2']],
])('reports each entry into view of %s', (_name, frames, expectedTexts) => {
  const texts = frames.map(createRepeatFilter()).filter(Boolean)

  expect(texts).toEqual(expectedTexts)
})
