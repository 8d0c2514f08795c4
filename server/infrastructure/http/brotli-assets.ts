import { readdir, readFile, writeFile } from 'node:fs/promises'
import type { IncomingMessage, ServerResponse } from 'node:http'
import { extname, join } from 'node:path'
import { promisify } from 'node:util'
import { brotliCompress } from 'node:zlib'

import Negotiator from 'negotiator'

// The highest Brotli quality is too slow to run for each request.

const CHUNK_DIRECTORY = '.next/static/chunks'
const CHUNK_URL_PREFIX = '/_next/static/chunks/'

const CONTENT_TYPES: Record<string, string> = {
  '.css': 'text/css; charset=utf-8',
  '.js': 'text/javascript; charset=utf-8',
}

/** Writes a `.br` file beside each script and stylesheet of the build. */
export async function writeBrotliAssets(): Promise<void> {
  const paths = (await readdir(CHUNK_DIRECTORY))
    .filter(fileName => extname(fileName) in CONTENT_TYPES)
    .map(fileName => join(CHUNK_DIRECTORY, fileName))
  await Promise.all(
    paths.map(async path => {
      const content = await promisify(brotliCompress)(await readFile(path))
      await writeFile(`${path}.br`, content)
    }),
  )
}

/** Returns a function that points a request at the `.br` file of its URL, for Next.js to send. */
export async function createBrotliRewriter(): Promise<
  (request: IncomingMessage, response: ServerResponse) => void
> {
  const fileNames = await readdir(CHUNK_DIRECTORY)
  const chunkUrls = new Set(fileNames.map(name => CHUNK_URL_PREFIX + name))

  return (request, response) => {
    const { url = '' } = request
    const contentType = CONTENT_TYPES[extname(url)]
    if (!contentType || !chunkUrls.has(`${url}.br`)) return
    if (!new Negotiator(request).encoding(['br'])) return

    request.url = `${url}.br`
    response
      .setHeader('content-type', contentType)
      .setHeader('content-encoding', 'br')
      .setHeader('vary', 'Accept-Encoding')
  }
}
