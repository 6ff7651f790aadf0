import type { SavedUnitPage } from '@qiju/core/api/units'
import { queryOptions, useMutation, useQuery, type UseQueryResult } from '@tanstack/react-query'

import { api } from '@/lib/api'
import { i18n } from '@/lib/i18n'
import { isOnline } from '@/lib/online'
import { queryClient } from '@/lib/queryClient'
import { useUser } from '@/lib/session'
import { toast } from '@/lib/toast'

import { useRequireSignIn } from './auth'
import { unitKeys, useLive } from './units'

/** The list is long and asked for often, so the server sends nothing while it is unchanged. */
async function fetchSaved(): Promise<SavedUnitPage> {
  const known = queryClient.getQueryData<SavedUnitPage>(unitKeys.saved)
  const changed = await api.get<SavedUnitPage>('/saved-units', { unless: known?.revision })
  return known && !changed ? known : changed
}

const savedQuery = queryOptions({
  queryKey: unitKeys.saved,
  queryFn: fetchSaved,
  meta: { persist: true }
})

export function useSavedUnits(): UseQueryResult<SavedUnitPage> {
  return useQuery({ ...savedQuery, ...useLive() })
}

/** Whether a home is saved, and a way to change that, which asks a visitor to sign in first. */
export function useSaveUnit(id: string): { saved: boolean; toggle: () => void } {
  const requireSignIn = useRequireSignIn()
  const { data: saved = false } = useQuery({
    ...savedQuery,
    enabled: useUser() !== null,
    // Every card has a heart, and scrolling mounts cards all the time.
    staleTime: 60_000,
    retryOnMount: false,
    select: ({ items }) => items.some((unit) => unit.id === id)
  })
  const change = useMutation({
    mutationFn: (save: boolean) => (save ? api.put : api.delete)(`/saved-units/${id}`),
    // Quick taps reach the server in order.
    scope: { id },
    onSuccess: async () => {
      // A first load that began before the change would otherwise be taken as the answer.
      await queryClient.cancelQueries(savedQuery)
      await queryClient.invalidateQueries(savedQuery)
    },
    meta: { errors: 'units' }
  })
  const shown = change.isPending ? change.variables : saved
  return {
    saved: shown,
    toggle: () =>
      isOnline() ? requireSignIn(() => change.mutate(!shown)) : toast.info(i18n.t('errors.offline'))
  }
}
