import { boxesAt } from '../../isoBoxes'
import type { Clip } from '../clip'
import { TAG_NAMES } from './tags'

const KEEPABLE_TAGS = new Set(Object.values(TAG_NAMES).flat())

/** What a clip carries besides its picture, its sound and the fields that can be kept. */
export async function extrasOf({ container, isTrimmed }: Clip) {
  const { input, movie } = container
  const { raw = {}, images = [] } = await input.getMetadataTags()
  const tracks = await input.getTracks()
  const countOf = (kind: string) => tracks.filter(({ type }) => type === kind).length
  const inMovie = (path: string) => (movie ? boxesAt(movie, path).length : 0)
  const found = {
    'Trimmed-away footage': isTrimmed,
    'Cover picture': images.length > 0,
    'Extra picture tracks': countOf('video') > 1,
    'Extra sound tracks': countOf('audio') > 1,
    'Data tracks, such as a route or subtitles':
      inMovie('trak') > countOf('video') + countOf('audio'),
    'Lens and camera settings': inMovie('trak/meta') > 0,
    'Other tags': Object.keys(raw).some((name) => !KEEPABLE_TAGS.has(name.toLowerCase())),
  }
  return Object.entries(found).flatMap(([label, isFound]) => (isFound ? [label] : []))
}
