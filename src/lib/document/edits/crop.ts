import { areaOf, type Box, boxToUnit, type Size } from '@lib/geometry'
import { cropInPixels } from '../crop'
import type { Edit } from '../edit'

/** Cropping to the whole picture takes the crop away. */
export const cropTo = (box: Box, size: Size, label = 'Crop'): Edit => ({
  label,
  change(document) {
    const crop = boxToUnit(cropInPixels(box, size), size)
    if (areaOf(crop) === 1) delete document.crop
    else if (document.crop) Object.assign(document.crop, crop)
    else document.crop = crop
  },
})
