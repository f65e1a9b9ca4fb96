import type { MediaKind } from '@lib/document/project'
import { videoMedium } from './clipMedium'
import type { Medium } from './medium'
import { photoMedium } from './photoMedium'

export const MEDIA: Readonly<Record<MediaKind, Medium>> = {
  photo: photoMedium,
  video: videoMedium,
}
