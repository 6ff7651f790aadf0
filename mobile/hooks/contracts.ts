import type { Page } from '@qiju/core/api/common'
import type { Contract, ContractSummary, SignRequest } from '@qiju/core/api/contracts'
import {
  skipToken,
  useMutation,
  type UseMutationResult,
  useQuery,
  type UseQueryResult
} from '@tanstack/react-query'
import { useEffect } from 'react'

import { api } from '@/lib/api'
import { saveDocument } from '@/lib/documents'
import { ApiError } from '@/lib/errors'
import type { PdfDocument } from '@/lib/pdfDocument'
import { invalidate, queryClient } from '@/lib/queryClient'

export const contractKeys = {
  list: ['contracts', 'list'] as const,
  one: (id?: string) => ['contracts', 'one', id] as const
}

export function pdfOf({ pdfUrl, number }: Contract): PdfDocument | null {
  return pdfUrl ? { path: pdfUrl, name: `住房租赁合同 ${number}` } : null
}

export function useContracts(): UseQueryResult<ContractSummary[]> {
  return useQuery({
    queryKey: contractKeys.list,
    queryFn: async () => (await api.get<Page<ContractSummary>>('/contracts')).items,
    meta: { persist: true }
  })
}

/** Also keeps the contract and its PDF on the phone, to be read offline. */
export function useContract(id: string | undefined): UseQueryResult<Contract> {
  const query = useQuery({
    queryKey: contractKeys.one(id),
    queryFn: id ? () => api.get<Contract>(`/contracts/${encodeURIComponent(id)}`) : skipToken,
    meta: { persist: true }
  })
  const { data, dataUpdatedAt } = query
  useEffect(() => {
    const pdf = data && pdfOf(data)
    // A failure is tried again at the next fetch, and shown only if the user opens the PDF.
    if (pdf) saveDocument(pdf).catch(() => undefined)
  }, [data, dataUpdatedAt])
  return query
}

export function useSignContract(id: string): UseMutationResult<Contract, Error, SignRequest> {
  return useMutation({
    mutationFn: (request) => api.post<Contract>(`/contracts/${id}/sign`, request),
    onSuccess: (signed) => {
      queryClient.setQueryData(contractKeys.one(id), signed)
      void invalidate('contracts', 'me', 'lease', 'bills')
    },
    onError: async (error) => {
      if (error instanceof ApiError && error.status === 409) await invalidate('contracts')
    },
    meta: { silent: true }
  })
}
