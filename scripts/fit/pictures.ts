import { join } from 'node:path'
import type { DetectOptions } from '@lib/detect/detector'
import { newSearch } from '@lib/detect/modelDetector'
import { pyramidOf } from '@lib/detect/pyramid'
import type { Box } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import sharp from 'sharp'
import { itemsOf } from '../eval/derivedSets'

/** A search of each picture in the sets, with its labels. */
export async function* labelledSearches(
  folders: readonly string[],
  options: DetectOptions
) {
  for (const folder of folders) {
    for (const { file, regions } of itemsOf(folder)) {
      const { data, info } = await sharp(join(folder, file))
        .autoOrient()
        .toColourspace('srgb')
        .ensureAlpha()
        .raw()
        .toBuffer({ resolveWithObject: true })
      const picture = await pyramidOf({ data, width: info.width, height: info.height })
      const labels = regions.map(
        ({ box: [x, y, w, h] }): Box<'pixel'> => ({ x, y, w, h })
      )
      yield { search: newSearch(picture, options, unattended().signal), labels }
    }
  }
}
