import { IncomingMessage, ServerResponse } from 'node:http'
import { Socket } from 'node:net'
import type { onRequestHookHandler } from 'fastify'
import helmet from 'helmet'

const setHeaders = helmet({
  contentSecurityPolicy: {
    useDefaults: false,
    directives: {
      defaultSrc: ["'self'"],
      // The barcode reader is WebAssembly.
      scriptSrc: ["'self'", "'wasm-unsafe-eval'"],
      // React Native Web writes its style sheet at run time.
      styleSrc: ["'self'", "'unsafe-inline'"],
      imgSrc: ["'self'", 'data:', 'blob:'],
      connectSrc: ["'self'", 'data:', 'blob:'],
      objectSrc: ["'none'"],
      baseUri: ["'none'"],
      formAction: ["'self'"],
      frameAncestors: ["'none'"],
    },
  },
})

// They are the same for every answer, so helmet sets them once, on a response that is never sent.
const sample = new ServerResponse(new IncomingMessage(new Socket()))
setHeaders(sample.req, sample, () => undefined)
const HEADERS = sample.getHeaders()

export const addSecurityHeaders: onRequestHookHandler = (_request, reply, done) => {
  void reply.headers(HEADERS)
  done()
}
