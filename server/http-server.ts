import { randomUUID } from 'node:crypto'
import { once } from 'node:events'
import {
  STATUS_CODES,
  type IncomingMessage,
  type ServerResponse,
} from 'node:http'
import type { AddressInfo } from 'node:net'

import next from 'next'
import proxyAddress from 'proxy-addr'

import { StartupError } from './infrastructure/entry-point'
import { createBrotliRewriter } from './infrastructure/http/brotli-assets'
import { createListener } from './infrastructure/http/create-listener'
import { enableCompression } from './infrastructure/http/enable-compression'
import { findEarlyResponse } from './infrastructure/http/find-early-response'
import { waitForOperations } from './infrastructure/http/pending-operations'
import {
  CLIENT_ADDRESS_HEADER,
  REQUEST_ID_HEADER,
} from './infrastructure/http/request-headers'
import { buildSecurityHeaders } from './infrastructure/http/security-headers'
import type { Services } from './infrastructure/services'

export interface HttpServerOptions {
  /** True compiles pages on demand. False serves the output of `next build`. */
  isHotReloadEnabled: boolean
}

export interface HttpServer {
  /** Resolves when the requests in flight have finished. */
  stop(): Promise<void>
}

export async function startHttpServer(
  { config, logger }: Services,
  { isHotReloadEnabled }: HttpServerOptions,
): Promise<HttpServer> {
  const { port, listenHost } = config
  const securityHeaders = buildSecurityHeaders(config)
  const isTrustedProxy = proxyAddress.compile(config.trustedProxies)
  const rewriteToBrotli = isHotReloadEnabled
    ? undefined
    : await createBrotliRewriter()

  async function handleRequest(
    request: IncomingMessage,
    response: ServerResponse,
  ): Promise<void> {
    const requestId = randomUUID()
    request.headers[REQUEST_ID_HEADER] = requestId
    request.headers[CLIENT_ADDRESS_HEADER] = proxyAddress(
      request,
      isTrustedProxy,
    )
    response.setHeaders(securityHeaders).setHeader(REQUEST_ID_HEADER, requestId)

    const earlyResponse = findEarlyResponse(request)
    if (earlyResponse) {
      const { status, headers } = earlyResponse
      response
        .writeHead(status, { ...headers, 'content-type': 'text/plain' })
        .end(STATUS_CODES[status])
      return
    }
    rewriteToBrotli?.(request, response)
    await enableCompression(request, response)
    try {
      await nextServer.getRequestHandler()(request, response)
    } catch (error) {
      logger.error({ requestId, err: error }, 'Request failed')
      response.destroy()
    }
  }

  // Pages call /api/v1 on a listener of their own, which stays open for the
  // pages in flight after the public one has closed.
  const publicListener = createListener(handleRequest)
  const loopbackListener = createListener(handleRequest)
  await once(loopbackListener.server.listen(0, '127.0.0.1'), 'listening')
  const loopbackAddress = loopbackListener.server.address() as AddressInfo
  process.env.LOOPBACK_ORIGIN = `http://127.0.0.1:${loopbackAddress.port}`
  // Canonical URLs and the sitemap use this origin.
  process.env.PUBLIC_ORIGIN = config.appUrl

  // tsx makes Node.js keep the source map of each module that it loads, which
  // for the build is 50 MB. Next.js does not apply them to `error.stack`.
  if (!isHotReloadEnabled) process.setSourceMapsEnabled(false)

  const { server } = publicListener
  const nextServer = next({
    dev: isHotReloadEnabled,
    port,
    // Next.js takes over this server's Upgrade requests, and answers only those
    // of hot reload. Without it, Node.js serves them as ordinary requests.
    httpServer: isHotReloadEnabled ? server : loopbackListener.server,
  })
  await nextServer.prepare()
  await once(server.listen(port, listenHost), 'listening').catch(
    (error: Error) => {
      throw new StartupError(`Cannot listen on PORT=${port}: ${error.message}`)
    },
  )

  return {
    async stop() {
      await publicListener.stop()
      await loopbackListener.stop()
      await waitForOperations()
    },
  }
}
