import type { ProfileChange, User } from '@qiju/core/api/auth'
import { useMutation, type UseMutationResult, useQuery } from '@tanstack/react-query'
import { useEffect } from 'react'

import { endSession, updateUser } from '@/lib/account'
import { api } from '@/lib/api'
import { useLanguage } from '@/lib/i18n'
import { useOnline } from '@/lib/online'
import { useSession } from '@/lib/session'

async function keep(reply: Promise<User>): Promise<User> {
  const user = await reply
  await updateUser(user)
  return user
}

const saveProfile = (change: ProfileChange): Promise<User> => keep(api.patch<User>('/me', change))

export function useUpdateProfile(): UseMutationResult<User, Error, ProfileChange> {
  return useMutation({ mutationFn: saveProfile })
}

export function useDeleteAccount(): UseMutationResult<void, Error, void> {
  return useMutation({
    mutationFn: () => api.delete('/me').then(endSession),
    meta: { silent: true }
  })
}

/** Keeps `useUser()` current, and the account's language, which notices are written in, ours. */
export function useAccountSync(): void {
  useQuery({ queryKey: ['me'], queryFn: () => keep(api.get<User>('/me')) })

  const language = useLanguage()
  const online = useOnline()
  useEffect(() => {
    if (!online || useSession.getState().user?.language === language) return
    // A failure is put right at the next start or reconnection.
    saveProfile({ language }).catch(() => undefined)
  }, [language, online])
}
