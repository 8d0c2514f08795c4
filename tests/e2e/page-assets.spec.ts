import { gzipSync } from 'node:zlib'

import { expect, test } from './support/fixtures'
import { openPage } from './support/page-actions'

const MAX_FONT_BYTES = 200_000

/** Gzipped bytes. The class, account and product pages have a form. */
const MAX_SCRIPT_BYTES = {
  '/': 270_000,
  '/class/list': 270_000,
  '/class/detail/1': 310_000,
  '/customer/find': 310_000,
  '/customer/join': 310_000,
  '/customer/login': 310_000,
  '/store/shop': 270_000,
  '/store/shop/product/detail/1': 310_000,
}

/** Returns the content of each resource of `page` whose URL ends with `extension`. */
async function readResources(page, extension) {
  const urls = await page.evaluate(async () => {
    await document.fonts.ready
    return performance.getEntriesByType('resource').map(entry => entry.name)
  })
  const matchingUrls = urls.filter(url => url.endsWith(extension))
  expect(matchingUrls).not.toEqual([])
  return Promise.all(
    matchingUrls.map(async url => (await page.request.get(url)).body()),
  )
}

function sumLengths(buffers) {
  return buffers.reduce((total, buffer) => total + buffer.length, 0)
}

/** Returns the names of the fonts that draw the text of the first match of `selector`. */
async function listRenderedFonts(page, selector) {
  const session = await page.context().newCDPSession(page)
  const { root } = await session.send('DOM.getDocument')
  const { nodeId } = await session.send('DOM.querySelector', {
    nodeId: root.nodeId,
    selector,
  })
  await session.send('CSS.enable')
  const { fonts } = await session.send('CSS.getPlatformFontsForNode', {
    nodeId,
  })
  return [...new Set(fonts.map(font => font.familyName))]
}

for (const [path, maxScriptBytes] of Object.entries(MAX_SCRIPT_BYTES)) {
  test(`${path} stays within the JavaScript and font budgets`, async ({
    page,
  }) => {
    await openPage(page, `${path}?lang=ko`)

    const scripts = await readResources(page, '.js')
    const fonts = await readResources(page, '.woff2')
    expect(
      sumLengths(scripts.map(script => gzipSync(script))),
    ).toBeLessThanOrEqual(maxScriptBytes)
    expect(sumLengths(fonts)).toBeLessThanOrEqual(MAX_FONT_BYTES)
  })
}

test('a script has the same content in each accepted encoding', async ({
  request,
}) => {
  const html = await (await request.get('/')).text()
  const [scriptUrl] = html.match(/\/_next\/static\/chunks\/[^"]+\.js/)
  const getScript = encoding =>
    request.get(scriptUrl, { headers: { 'accept-encoding': encoding } })
  const expectedText = await (await getScript('identity')).text()

  for (const encoding of ['br', 'gzip']) {
    const response = await getScript(encoding)
    expect(response.headers()['content-encoding']).toBe(encoding)
    expect(await response.text()).toBe(expectedText)
  }
})

for (const encoding of ['br', 'gzip']) {
  test(`a page is sent with the accepted encoding ${encoding}`, async ({
    request,
  }) => {
    const response = await request.get('/', {
      headers: { 'accept-encoding': encoding },
    })

    expect(response.headers()['content-encoding']).toBe(encoding)
    expect(await response.text()).toMatch(/<\/html>$/)
  })
}

test('the home page starts with at most 7 script requests', async ({
  page,
}) => {
  await page.route('**/*.js', route => route.abort())

  await page.goto('/')

  const scriptCount = await page.locator('script[src]:not([nomodule])').count()
  expect(scriptCount).toBeGreaterThan(0)
  expect(scriptCount).toBeLessThanOrEqual(7)
})

test('a first visit requests fonts only after the page has loaded', async ({
  page,
}) => {
  await openPage(page, '/cs/faq?lang=ko')

  const { fontRequestTime, loadTime } = await page.evaluate(async () => {
    await document.fonts.ready
    return {
      fontRequestTime: performance
        .getEntriesByType('resource')
        .find(entry => entry.name.endsWith('.woff2')).startTime,
      loadTime: performance.getEntriesByType('navigation')[0].loadEventStart,
    }
  })
  expect(fontRequestTime).toBeGreaterThanOrEqual(loadTime)
})

test('our font draws rare syllables, jamo and accented letters', async ({
  page,
}) => {
  await openPage(page, '/cs/faq?lang=ko')

  await page
    .locator('main')
    .evaluate(main => main.replaceChildren('똠 뷁 쌍 ㄲ é'))

  await expect
    .poll(() => listRenderedFonts(page, 'main'))
    .toEqual(['Eightcount Variable'])
})
