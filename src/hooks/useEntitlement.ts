import { countedEntitlement } from '@state/exporting'
import { useQuery } from '@tanstack/react-query'

export const ENTITLEMENT_KEY = ['entitlement']

export const useEntitlement = () =>
  useQuery({ queryKey: ENTITLEMENT_KEY, queryFn: countedEntitlement })
