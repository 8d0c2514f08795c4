import { readdirSync, readFileSync } from 'node:fs'

import { expect, test } from './fixtures'
import { getHeaderTitle, openPage } from './page-actions'

export const MIN_VIEWPORT = { width: 320, height: 640 }

const AXE_SOURCE = readFileSync(
  new URL(import.meta.resolve('axe-core/axe.min.js')),
  'utf8',
)

/** A placeholder, a missing value, an enum value or an ISO date. */
const RAW_VALUE_PATTERN =
  /\{\{|\b(undefined|null|NaN|no date)\b|\b[a-z]+_[a-z_]+\b|\b\d{4}-\d\d-\d\d(?!\d)/

function listNestedKeys(texts) {
  return Object.entries(texts).flatMap(([key, value]) =>
    typeof value === 'string'
      ? [key]
      : listNestedKeys(value).map(nestedKey => `${key}.${nestedKey}`),
  )
}

// A top-level key in lower case is also an ordinary word.
const TRANSLATION_KEYS = readdirSync('locales/en')
  .flatMap(fileName =>
    listNestedKeys(JSON.parse(readFileSync(`locales/en/${fileName}`, 'utf8'))),
  )
  .filter(key => /[.A-Z]/.test(key))

/** Returns an array that collects the failed requests of `page` to `origin`. */
export function collectFailedRequests(page, origin) {
  const failedRequests = []
  const addFailure = (url, reason) => {
    if (url.startsWith(origin)) failedRequests.push(`${reason} ${url}`)
  }
  page.on('response', response => {
    const isVisitorRefresh =
      response.status() === 401 && response.url().endsWith('/token/refresh')
    if (response.status() >= 400 && !isVisitorRefresh)
      addFailure(response.url(), response.status())
  })
  page.on('requestfailed', request => {
    const { errorText } = request.failure()
    // A navigation aborts the pending requests of the previous page.
    if (errorText !== 'net::ERR_ABORTED') addFailure(request.url(), errorText)
  })
  return failedRequests
}

export async function listAxeViolations(page) {
  // The CSP would block a script element.
  if (!(await page.evaluate(() => 'axe' in window)))
    await page.evaluate(AXE_SOURCE)

  return page.evaluate(async () => {
    const { violations } = await window.axe.run({
      resultTypes: ['violations'],
      selectors: false,
      iframes: false,
    })
    return violations.flatMap(({ id, nodes }) =>
      nodes.map(node => `${id}: ${node.html}`),
    )
  })
}

/** Returns the URL of the first screenful's largest image, if it is lazy and no thumbnail. */
function findLazyMainImage(page) {
  return page.evaluate(() => {
    const maxThumbnailArea = 64 * 64
    const getVisibleArea = image => {
      const { top, bottom, width } = image.getBoundingClientRect()
      return Math.round(width) * Math.round(Math.min(bottom, innerHeight) - top)
    }
    const [largestImage] = [...document.images]
      .filter(image => getVisibleArea(image) > maxThumbnailArea)
      .toSorted(
        (first, second) => getVisibleArea(second) - getVisibleArea(first),
      )
    return largestImage?.loading === 'lazy' ? largestImage.src : null
  })
}

/** Waits for the open page to load, then checks its text, width, images and accessibility. */
export async function verifyPageContent(page, url) {
  await expect(page.locator('.animate-pulse')).toHaveCount(0)

  const { pageText, scrollWidth } = await page.evaluate(() => ({
    pageText: document.body.innerText,
    scrollWidth: document.documentElement.scrollWidth,
  }))
  expect
    .soft(
      TRANSLATION_KEYS.filter(key => pageText.includes(key)),
      url,
    )
    .toEqual([])
  expect.soft(pageText.match(RAW_VALUE_PATTERN), url).toBeNull()
  expect.soft(scrollWidth, url).toBe(MIN_VIEWPORT.width)
  expect.soft(await findLazyMainImage(page), url).toBeNull()
  expect.soft(await listAxeViolations(page), url).toEqual([])
}

async function verifyRoute(page, url, expectedTitle, expectedText) {
  await openPage(page, url)
  await expect(page.getByRole('main')).toContainText(expectedText, {
    useInnerText: true,
  })
  await expect(page).toHaveURL(url)
  await expect(getHeaderTitle(page)).toHaveText(
    expectedTitle ? [expectedTitle] : [],
  )
  await verifyPageContent(page, url)
}

/** Opens each route on the narrowest screen, with its `:name` parts from `params`. */
export async function verifyRoutes(page, routes, params = {}) {
  await page.setViewportSize(MIN_VIEWPORT)
  for (const [path, expectedTitle, expectedText] of routes) {
    const url = path.replace(/:([a-z]\w+)/g, (_match, name) => params[name])
    await test.step(url, () =>
      verifyRoute(page, url, expectedTitle, expectedText),
    )
  }
}
