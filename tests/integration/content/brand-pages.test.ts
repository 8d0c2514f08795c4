import { existsSync } from 'node:fs'

import { beforeEach, expect, it } from 'vitest'

import { BRAND_PAGE_NAMES } from '@contracts/content/brand-page'
import { insertRow } from '@tests/factories/rows'

import { setUpTestApp } from '../support/test-app'
import { runMigration, runTextMigrations } from './text-migrations'

const app = setUpTestApp()

beforeEach(() => runTextMigrations(app))

it.each(BRAND_PAGE_NAMES)(
  '%s has its illustrations without the catalogue',
  async pageName => {
    const { body } = await app.visitor.get(`/api/v1/brand-pages/${pageName}`)

    const imageUrls = Object.values(body)
      .flat()
      .flatMap(section => section.imageUrl ?? [])
    expect(imageUrls).toContain(body.hero.imageUrl)
    expect(imageUrls.filter(url => !existsSync(`public${url}`))).toEqual([])
  },
)

it('lists sections in order, in the request language', async () => {
  const { body } = await app.visitor.get('/api/v1/brand-pages/brand?lang=ko')

  expect(body.highlights.map(section => section.title)).toEqual([
    '배우고',
    '연습하고',
    '함께 만들어요',
  ])
})

it('prefers an uploaded image to the illustration', async () => {
  await insertRow(app, 'storedFile', {
    key: 'photo.webp',
    originalName: 'photo.webp',
    contentType: 'image/webp',
    byteCount: 1,
    isPublic: true,
    createdAt: new Date(),
  })
  await app.database
    .updateTable('brandSection')
    .set({ imageKey: 'photo.webp' })
    .execute()

  const { body } = await app.visitor.get('/api/v1/brand-pages/director')

  expect(body.hero.imageUrl).toBe('/api/v1/media/photo.webp')
})

it('returns 404 for an unknown page', async () => {
  expect((await app.visitor.get('/api/v1/brand-pages/press')).status).toBe(404)
})

it('asks a new student to arrive 10 minutes early', async () => {
  const { body } = await app.visitor.get('/api/v1/brand-pages/location')

  expect(body.hero.body).toContain('arrive 10 minutes early')
})

it('keeps an edited location text in the arrival time migration', async () => {
  await app.database
    .updateTable('brandSection')
    .set({ body: { ko: '15분 전', en: '15 minutes before' }, version: 2 })
    .execute()

  await runMigration(app, '20270108181000000_arrival_time_brand_text.sql')

  const { body } = await app.visitor.get('/api/v1/brand-pages/location')
  expect(body.hero.body).toBe('15 minutes before')
})
