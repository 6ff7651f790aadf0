import type {
  SavedUnitPage,
  SimilarUnits,
  UnitFacets,
  UnitReply,
  UnitSummary
} from '@qiju/core/api/units'
import { MINUTE_MS, SECOND_MS } from '@qiju/core/calendar'
import { useIsFocused } from '@react-navigation/native'
import {
  keepPreviousData,
  useQueries,
  useQuery,
  type UseQueryOptions,
  type UseQueryResult
} from '@tanstack/react-query'
import { useEffect } from 'react'

import { api } from '@/lib/api'
import { hasCode } from '@/lib/errors'
import { queryClient } from '@/lib/queryClient'
import { forgetUnit, rememberUnit, useSeenUnits } from '@/lib/seenUnits'
import { type Filters, parametersOf } from '@/lib/unitSearch'

export const unitKeys = {
  results: (parameters: object) => ['units', 'results', parameters] as const,
  inView: (parameters: object) => ['units', 'inView', parameters] as const,
  facets: (parameters: object) => ['units', 'facets', parameters] as const,
  one: (id: string) => ['units', 'one', id] as const,
  similar: (id: string) => ['units', 'similar', id] as const,
  saved: ['savedUnits'] as const
}

const REFRESH_MS = 3 * SECOND_MS

interface Live {
  staleTime: number
  refetchInterval: (query: { state: { data: unknown } }) => number | false
  subscribed: boolean
}

/**
 * Options that keep a query fresh while its screen is on top and the app is in the foreground.
 * Visitors have no socket, so a new rent or a let unit reaches the screen by asking again.
 */
export function useLive(): Live {
  return {
    staleTime: SECOND_MS,
    // With nothing loaded, asking again would swap the error for a skeleton every few seconds.
    refetchInterval: ({ state: { data } }) => data !== undefined && REFRESH_MS,
    subscribed: useIsFocused()
  }
}

function keptCopyOf(id: string): UnitReply | undefined {
  const saved = queryClient.getQueryData<SavedUnitPage>(unitKeys.saved)?.items ?? []
  return [...saved, ...useSeenUnits.getState().units].find((unit) => unit.id === id)
}

function unitQuery(id: string): UseQueryOptions<UnitReply> {
  return {
    queryKey: unitKeys.one(id),
    queryFn: () => api.get<UnitReply>(`/units/${encodeURIComponent(id)}`),
    initialData: () => keptCopyOf(id),
    initialDataUpdatedAt: 0,
    gcTime: MINUTE_MS
  }
}

/** A mistyped link is refused as bad input, which to a renter is the same as not found. */
export function isMissing(error: unknown): boolean {
  return hasCode(error, 'not_found', 'invalid_input')
}

export function useUnit(id: string): UseQueryResult<UnitReply> {
  const query = useQuery({ ...unitQuery(id), ...useLive() })
  const { data } = query
  const missing = isMissing(query.error)
  useEffect(() => {
    if (missing) forgetUnit(id)
    else if (data) rememberUnit(data)
  }, [id, data, missing])
  return query
}

export function useUnits(ids: string[]): UseQueryResult<UnitReply>[] {
  const { subscribed, ...live } = useLive()
  return useQueries({ queries: ids.map((id) => ({ ...unitQuery(id), ...live })), subscribed })
}

export function useSimilarUnits(id: string): UseQueryResult<UnitSummary[]> {
  return useQuery({
    queryKey: unitKeys.similar(id),
    queryFn: async () => (await api.get<SimilarUnits>(`/units/${id}/similar`)).items,
    gcTime: MINUTE_MS,
    ...useLive()
  })
}

/** The last counts stay on show while the next load, so that the panel does not jump. */
export function useFacets(filters: Filters): UseQueryResult<UnitFacets> {
  const parameters = parametersOf(filters)
  return useQuery({
    queryKey: unitKeys.facets(parameters),
    queryFn: ({ signal }) => api.get<UnitFacets>('/units/facets', parameters, { signal }),
    placeholderData: keepPreviousData,
    staleTime: SECOND_MS,
    gcTime: MINUTE_MS
  })
}
