import Feather from '@expo/vector-icons/Feather'
import { removeCachedCopies } from '@lib/platform/cachedCopies'
import { claimSoleInstance } from '@lib/platform/soleInstance'
import { detectionService } from '@lib/services/detection'
import { photoService } from '@lib/services/photo'
import { listLibrary } from '@state/library'
import { showError } from '@state/messages'
import { removeStrayFiles } from '@state/strayFiles'
import { refreshThumbnail } from '@state/thumbnails'
import { useQuery } from '@tanstack/react-query'
import { loadAsync } from 'expo-font'
import { refreshProjects } from './useProjects'

/** For projects whose last change the app was killed after. Opening one reports what fails here. */
async function drawMissingThumbnails() {
  for (const { id, thumbnailUri } of await listLibrary()) {
    if (!thumbnailUri) await refreshThumbnail(id).then(refreshProjects, () => {})
  }
}

async function start() {
  await Promise.all([loadAsync(Feather.font), claimSoleInstance().then(removeStrayFiles)])
  removeCachedCopies()
  // Whatever will not load is reported by the import or search that needs it.
  photoService.warmUp().catch(() => {})
  detectionService.warmUp().catch(() => {})
  drawMissingThumbnails().catch(showError)
  return true
}

/** Everything that must happen once, before the first screen. */
export const useStartup = () =>
  useQuery({
    queryKey: ['startup'],
    queryFn: start,
    staleTime: Infinity,
    gcTime: Infinity,
  })
