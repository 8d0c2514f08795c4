import { mkdtemp, rm } from 'node:fs/promises'
import { tmpdir } from 'node:os'
import { join } from 'node:path'

import { test as baseTest, expect } from '@playwright/test'

import { connectPreviewServices } from '@dev/connect-preview-services'
import { dropDatabase, generateTemporaryDatabaseUrl } from '@dev/databases'
import { startPreviewProcess } from '@dev/start-preview-process'

import { NODE_OPTIONS } from './node-options'

export { expect }

export const VIEWPORTS = {
  phone: { width: 390, height: 844 },
  desktop: { width: 1360, height: 900 },
}

// Chromium logs every refused request, such as the token refresh of a visitor.
const HTTP_STATUS_LOG = /^Failed to load resource/

export const test = baseTest.extend({
  /** The production build on a seeded database of its own. Factories accept it. */
  app: [
    async ({}, provide) => {
      const databaseUrl = generateTemporaryDatabaseUrl()
      const storageDirectory = await mkdtemp(join(tmpdir(), 'eightcount-'))
      const preview = await startPreviewProcess({
        DATABASE_URL: databaseUrl,
        DEV_STORAGE_DIRECTORY: storageDirectory,
        NODE_OPTIONS,
      })
      const services = await connectPreviewServices(
        preview,
        databaseUrl,
        storageDirectory,
      )

      await provide({
        ...preview,
        databaseUrl,
        services,
        database: services.database,
      })

      await services.databasePool.end()
      await preview.stop()
      await dropDatabase(databaseUrl)
      await rm(storageDirectory, { recursive: true })
    },
    { scope: 'worker', timeout: 180_000 },
  ],

  baseURL: ({ app }, provide) => provide(app.url),

  /** Fails the test on an uncaught exception or an error or warning in the console. */
  page: async ({ page }, provide) => {
    const errors = []
    page.on('pageerror', error => errors.push(error.message))
    page.on('console', message => {
      if (
        ['error', 'warning'].includes(message.type()) &&
        !HTTP_STATUS_LOG.test(message.text())
      )
        errors.push(message.text())
    })
    await provide(page)
    expect(errors).toEqual([])
  },
})
