import { act } from '@testing-library/react-native'
import { AxiosError } from 'axios'

import { http } from '@/lib/http'
import { checkServer } from '@/lib/online'
import { useSession } from '@/lib/session'

export interface SeenRequest {
  /** Such as `POST /auth/sms`. */
  route: string
  body: unknown
  params: unknown
  authorization: unknown
}

class Refusal {
  constructor(
    readonly status: number,
    readonly data: object
  ) {}
}

/** An error reply, to use as a route's answer. */
export const refuse = (status: number, code: string, more = {}) =>
  new Refusal(status, { code, message: code, ...more })

const NO_BILLS = { count: 0, totalCents: 0, heldCents: 0 }

const DEFAULT_ROUTES = {
  'GET /health': { status: 'ok' },
  'GET /info': { mode: 'demo', brandName: 'Qiju', demoCode: '123456' },
  'GET /me': () => useSession.getState().user,
  'PATCH /me': ({ body }) => ({ ...useSession.getState().user, ...body }),
  'GET /lease': { lease: null },
  'GET /bills/summary': { unpaid: NO_BILLS, paid: NO_BILLS, overdue: NO_BILLS, next: null },
  'GET /notices': { items: [], nextCursor: null },
  'GET /events': { items: [], nextCursor: null },
  'GET /units': { items: [], nextCursor: null, total: 0 },
  'GET /saved-units': { items: [], nextCursor: null },
  'POST /notices/seen': { ok: true },
  'POST /auth/sms': { resendAfterSeconds: 60 },
  'POST /auth/signout': { ok: true }
}

let routes: Record<string, unknown> = {}
let reachable = true

/** Every request that reached the stand-in server during this test. */
export const requests: SeenRequest[] = []

export const requestsTo = (route: string) => requests.filter((seen) => seen.route === route)

/** Answers routes with a body, a `refuse(...)`, or a function of the request. Others get 404. */
export function mockApi(more: Record<string, unknown>) {
  Object.assign(routes, more)
}

export async function setOnline(online: boolean) {
  reachable = online
  await act(async () => {
    // The first call may join a probe that began before the change.
    await checkServer()
    await checkServer()
  })
}

export function resetServer() {
  routes = { ...DEFAULT_ROUTES }
  reachable = true
  requests.length = 0
}

http.defaults.adapter = async (config) => {
  if (!reachable) throw new AxiosError('Network Error', 'ERR_NETWORK', config)
  const request = {
    route: `${config.method.toUpperCase()} ${config.url}`,
    body: typeof config.data === 'string' ? JSON.parse(config.data) : config.data,
    params: config.params,
    authorization: config.headers.Authorization
  }
  requests.push(request)
  const route = routes[request.route] ?? refuse(404, 'not_found')
  const answer = typeof route === 'function' ? await route(request) : route
  const response = { config, headers: {}, statusText: '', status: 200, data: answer }
  if (!(answer instanceof Refusal)) return response
  throw new AxiosError('Refused', 'ERR_BAD_REQUEST', config, null, { ...response, ...answer })
}
