import { idParams, okReply } from '@qiju/core/api/common'
import {
  buildingPage,
  filterQuery,
  savedQuery,
  savedUnitPage,
  similarUnits,
  unitFacets,
  unitPage,
  unitQuery,
  unitReply
} from '@qiju/core/api/units'
import { MAX_SAVED_UNITS } from '@qiju/core/search'
import { z } from 'zod'

import type { Api } from '@/http/api'
import { sha256 } from '@/lib/hashing'
import type { Services } from '@/services'

import type { Feature } from '../feature'
import { showUnit } from './detail'
import { countFacets } from './facets'
import { onceForOffers, placesOnOffer } from './offers'
import { listSaved, saveUnit, unsaveUnit } from './saved'
import { searchUnits } from './search'
import { similarTo } from './similar'

const listBuildings = onceForOffers((items) => ({ items, nextCursor: null }))

function browsingRoutes(api: Api, services: Services): void {
  const config = { access: 'public' } as const
  // A new price or a let unit must show at once, so nothing on the way may keep a reply.
  api.addHook('onRequest', (_request, reply, done) => {
    reply.header('cache-control', 'no-store')
    done()
  })

  api.get(
    '/buildings',
    { config, schema: { summary: 'Every building', response: { 200: buildingPage } } },
    async () => listBuildings(await placesOnOffer(services.db))
  )

  api.get(
    '/units',
    {
      config,
      schema: {
        summary: 'Search the available units',
        querystring: unitQuery,
        response: { 200: unitPage }
      }
    },
    ({ query }) => searchUnits(services, query)
  )

  api.get(
    '/units/facets',
    {
      config,
      schema: {
        summary: 'Counts and bounds for the filter panel',
        querystring: filterQuery,
        response: { 200: unitFacets }
      }
    },
    ({ query }) => countFacets(services, query)
  )

  api.get(
    '/units/:id',
    {
      config,
      schema: {
        summary: 'A unit with its full cost, or word that it has gone',
        params: idParams,
        response: { 200: unitReply }
      }
    },
    ({ params }) => showUnit(services, params.id)
  )

  api.get(
    '/units/:id/similar',
    {
      config,
      schema: {
        summary: 'Available units like this one',
        params: idParams,
        response: { 200: similarUnits }
      }
    },
    async ({ params }) => ({ items: await similarTo(services, params.id), nextCursor: null })
  )
}

function savedRoutes(api: Api, services: Services): void {
  const config = { access: 'user' } as const

  api.get(
    '/saved-units',
    {
      config,
      schema: {
        summary: 'My saved homes',
        querystring: savedQuery,
        response: { 200: savedUnitPage, 204: z.null() }
      }
    },
    async ({ user, query }, reply) => {
      const items = await listSaved(services, user.id)
      const revision = sha256(JSON.stringify(items))
      if (revision === query.unless) return reply.code(204).send(null)
      return { items, nextCursor: null, revision }
    }
  )

  api.put(
    '/saved-units/:id',
    {
      config,
      schema: {
        summary: `Save a home, up to ${MAX_SAVED_UNITS}`,
        params: idParams,
        response: { 200: okReply }
      }
    },
    async ({ user, params }) => {
      await saveUnit(services, user.id, params.id)
      return { ok: true as const }
    }
  )

  api.delete(
    '/saved-units/:id',
    {
      config,
      schema: { summary: 'Unsave a home', params: idParams, response: { 200: okReply } }
    },
    async ({ user, params }) => {
      await unsaveUnit(services, user.id, params.id)
      return { ok: true as const }
    }
  )
}

export const unitsFeature: Feature = {
  routes(api, services) {
    browsingRoutes(api, services)
    savedRoutes(api, services)
  }
}
