import { expect, it } from 'vitest'

import { mergeEdits } from './merge-edits'

it('keeps changes to different fields of one group', () => {
  const initial = { fee: 3_000, returnFee: 3_000 }
  const edited = { fee: 3_000, returnFee: 4_500 }
  const latest = { fee: 2_500, returnFee: 3_000 }

  expect(mergeEdits(initial, edited, latest)).toEqual({
    fee: 2_500,
    returnFee: 4_500,
  })
})

it('prefers the edit when both changed a field', () => {
  expect(mergeEdits({ fee: 1 }, { fee: 2 }, { fee: 3 })).toEqual({ fee: 2 })
})

it('does not count an untouched empty input as an edit', () => {
  const edited = { ko: '하우스 기초', en: '' }
  const latest = { ko: '하우스', en: 'House' }

  expect(mergeEdits({ ko: '하우스' }, edited, latest)).toEqual({
    ko: '하우스 기초',
    en: 'House',
  })
})

it('keeps changes to different rows', () => {
  const initial = [{ price: 1 }, { price: 1 }]
  const edited = [{ price: 2 }, { price: 1 }]
  const latest = [{ price: 1 }, { price: 3 }]

  expect(mergeEdits(initial, edited, latest)).toEqual([
    { price: 2 },
    { price: 3 },
  ])
})

it('puts an unsaved row after a newly saved one', () => {
  const edited = [{ size: 'S' }, { size: 'L' }]
  const latest = [{ size: 'S' }, { size: 'M' }]

  expect(mergeEdits([{ size: 'S' }], edited, latest)).toEqual([
    { size: 'S' },
    { size: 'M' },
    { size: 'L' },
  ])
})

it('treats a list of ids as one field', () => {
  expect(mergeEdits([1, 2], [2], [1, 2, 3])).toEqual([2])
})
