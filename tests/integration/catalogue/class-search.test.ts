import fc from 'fast-check'
import { beforeEach, expect, it } from 'vitest'

import { indexClasses } from '@server/modules/class/index-classes'
import {
  insertDanceClass,
  insertInstructor,
} from '@tests/factories/class-factory'

import { runMigration } from '../content/text-migrations'
import { setUpTestApp } from '../support/test-app'

const app = setUpTestApp()
let instructor

function searchClasses(keyword) {
  return app.visitor.get(
    `/api/v1/classes?${new URLSearchParams({ keyword, lang: 'ko' })}`,
  )
}

async function searchTitles(keyword) {
  const { body } = await searchClasses(keyword)
  return body.items.map(item => item.title)
}

beforeEach(async () => {
  instructor = await insertInstructor(app, { name: { ko: '유나', en: 'Yuna' } })
  // The genres differ from the titles, so that a match names its field.
  await insertDanceClass(app, {
    title: { ko: '걸스힙합 베이직', en: "Girls' Hip-hop & R&B 🔥" },
    genre: 'waacking',
    level: 'beginner',
    instructorId: instructor.id,
  })
  await insertDanceClass(app, {
    title: { ko: 'K-POP 코레오' },
    genre: 'popping',
  })
})

it.each([
  ['part of a word', '힙합'],
  ['initial consonants', 'ㅎㅎ'],
  ['one syllable', '힙'],
  ['decomposed Hangul', '힙합'.normalize('NFD')],
  ['added spaces', ' 걸스  힙합 '],
  ['omitted spaces', '걸스힙합베이직'],
  ['reordered words', '베이직 걸스'],
  ['the English title', 'HIP HOP'],
  ['punctuation', 'r&b'],
  ['the Korean genre', '왁킹'],
  ['the English genre', 'waacking'],
  ['the Korean level', '힙합 초급'],
  ['the English level', 'hip hop beginner'],
  ['the level alone', '초급'],
  ['the Korean instructor name', '유나'],
  ['the English instructor name', 'yuna'],
  ['terms of different fields', '유나 힙합'],
])('finds 걸스힙합 by %s', async (_description, keyword) => {
  expect(await searchTitles(keyword)).toEqual(['걸스힙합 베이직'])
})

it.each(['kpop', 'K-POP', 'ｋｐｏｐ', '팝핀'])(
  'finds K-POP 코레오 by %s',
  async keyword => {
    expect(await searchTitles(keyword)).toEqual(['K-POP 코레오'])
  },
)

it.each(['발레', '힙합 코레오', '%', "':* | !"])(
  'finds nothing for %s',
  async keyword => {
    expect(await searchTitles(keyword)).toEqual([])
  },
)

it('excludes a class that has the bigrams of a term in another order', async () => {
  await insertDanceClass(app, { title: { ko: '나다 가나' } })

  expect(await searchTitles('가나다')).toEqual([])
})

it('ranks a whole word before part of a word', async () => {
  await insertDanceClass(app, { title: { ko: '힙합 기초' }, genre: 'house' })

  expect(await searchTitles('힙합')).toEqual(['힙합 기초', '걸스힙합 베이직'])
})

it('lists every class for a blank keyword', async () => {
  expect(await searchTitles('  ')).toHaveLength(2)
})

it('finds a renamed instructor after reindexing', async () => {
  await app.database
    .updateTable('instructor')
    .set({ name: { ko: '소라' } })
    .where('id', '=', instructor.id)
    .execute()

  await indexClasses(app.services, { instructorId: instructor.id })

  expect(await searchTitles('소라')).toEqual(['걸스힙합 베이직'])
})

it('reindexes stored classes after the level migration', async () => {
  await app.database
    .updateTable('danceClass')
    .set({ searchText: '', searchVector: '' })
    .execute()

  await runMigration(app, '20270108184000000_class_level_search.sql')
  await app.runQueuedJobs()

  expect(await searchTitles('초급')).toEqual(['걸스힙합 베이직'])
})

it('rejects a keyword over 50 characters', async () => {
  expect((await searchClasses('가'.repeat(51))).status).toBe(400)
})

it('answers any keyword without a server error', async () => {
  await fc.assert(
    fc.asyncProperty(fc.string({ unit: 'binary' }), async keyword => {
      expect((await searchClasses(keyword)).status).toBeLessThan(500)
    }),
    { seed: 8, numRuns: 100 },
  )
})
