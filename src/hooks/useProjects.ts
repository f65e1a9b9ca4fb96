import { listLibrary } from '@state/library'
import { useQuery } from '@tanstack/react-query'
import { queryClient } from './queryClient'

const PROJECTS_KEY = ['projects']

export const useProjects = () =>
  useQuery({ queryKey: PROJECTS_KEY, queryFn: listLibrary })

export const refreshProjects = () =>
  queryClient.invalidateQueries({ queryKey: PROJECTS_KEY })
