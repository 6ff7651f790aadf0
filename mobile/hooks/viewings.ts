import type { SlotsReply, StaffViewingsTab, Viewing, ViewingRequest } from '@qiju/core/api/viewings'
import type { StaffAction } from '@qiju/core/viewings'
import {
  useMutation,
  type UseMutationResult,
  useQuery,
  type UseQueryResult
} from '@tanstack/react-query'

import { api } from '@/lib/api'
import { invalidate } from '@/lib/queryClient'

import { type PagedQuery, usePaged } from './paged'

/** A visitor's own viewings, or one of the staff's tabs. */
export type ViewingsSource = 'mine' | StaffViewingsTab

export const viewingKeys = {
  list: (source: ViewingsSource) => ['viewings', 'list', source] as const,
  slots: (unitId: string) => ['viewings', 'slots', unitId] as const
}

export function useViewings(source: ViewingsSource): PagedQuery<Viewing> {
  const queryKey = viewingKeys.list(source)
  // The staff's lists hold visitors' phone numbers, so they are not kept on the phone.
  return usePaged(
    source === 'mine'
      ? { queryKey, path: '/viewings', persist: true }
      : { queryKey, path: '/staff/viewings', params: { tab: source } }
  )
}

export function useSlots(unitId: string): UseQueryResult<SlotsReply> {
  return useQuery({
    queryKey: viewingKeys.slots(unitId),
    queryFn: () => api.get<SlotsReply>(`/units/${encodeURIComponent(unitId)}/slots`),
    staleTime: 0
  })
}

// Also after a refusal, which usually means that the screen was out of date.
const refetchViewings = (): Promise<void> => invalidate('viewings')

export function useBookViewing(): UseMutationResult<Viewing, Error, ViewingRequest> {
  return useMutation({
    mutationFn: (request) => api.post<Viewing>('/viewings', request),
    onSettled: refetchViewings,
    meta: { silent: true }
  })
}

export type ViewingAction = StaffAction | 'cancel'

interface ViewingChange {
  id: string
  action: ViewingAction
}

export function useChangeViewing(): UseMutationResult<Viewing, Error, ViewingChange> {
  return useMutation({
    mutationFn: ({ id, action }) => api.post<Viewing>(`/viewings/${id}/${action}`),
    onSettled: refetchViewings,
    meta: { errors: 'viewings' }
  })
}
