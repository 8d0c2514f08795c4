import type { IncomingMessage, ServerResponse } from 'node:http'
import { constants } from 'node:zlib'

import compression from 'compression'

type Middleware = (
  request: IncomingMessage,
  response: ServerResponse,
  next: () => void,
) => void

// The package's types require Express, but it uses only the API of node:http.
const compress = compression({
  brotli: {
    params: {
      // A higher quality takes several times as long and saves 5%.
      [constants.BROTLI_PARAM_QUALITY]: 6,
      // 256 kB holds a page. The default window takes 4 MB for each response.
      [constants.BROTLI_PARAM_LGWIN]: 18,
    },
  },
}) as Middleware

/** Compresses the text that is later written to `response`, with Brotli or gzip. */
export function enableCompression(
  request: IncomingMessage,
  response: ServerResponse,
): Promise<void> {
  return new Promise(resolve => compress(request, response, resolve))
}
