import { existsSync } from 'node:fs'

import fastifyStatic from '@fastify/static'
import type { FastifyInstance } from 'fastify'

import { notFound } from '@/lib/errors'
import { WEB_BUILD_DIR } from '@/lib/paths'

const HASHED_FILES = /[\\/](_expo|assets)[\\/]/

/** Serves the web build. A path that is no file is one of the app's own links. */
export async function webApp(app: FastifyInstance): Promise<void> {
  // A checkout runs subcommands without building it.
  if (!existsSync(WEB_BUILD_DIR)) return
  await app.register(fastifyStatic, {
    root: WEB_BUILD_DIR,
    preCompressed: true,
    cacheControl: false,
    setHeaders: (response, path) => {
      const immutable = HASHED_FILES.test(path.slice(WEB_BUILD_DIR.length))
      response.setHeader('cache-control', immutable ? 'max-age=31536000, immutable' : 'no-cache')
    }
  })
  app.setNotFoundHandler((request, reply) => {
    if (request.method !== 'GET' || HASHED_FILES.test(request.url)) throw notFound('File')
    return reply.sendFile('index.html')
  })
}
