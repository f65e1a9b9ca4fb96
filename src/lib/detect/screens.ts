import { KINDS } from '@lib/document/kinds'
import { cornersOf, grown } from '@lib/geometry'
import { detectionOf, nesting, type ScoredBox } from './boxes'
import type { Finder } from './finder'
import { objectModel, objectsIn } from './objects/objects'

const THRESHOLDS = {
  leastScore: 0.33,
  /** A laptop's display is also seen as a monitor, inside the laptop. */
  sameDevice: 0.75,
} as const

export const screenFinder: Finder = {
  kinds: ['screen'],
  models: [objectModel],
  async find(search) {
    const screens: ScoredBox[] = []
    for (const object of await objectsIn(search, THRESHOLDS.leastScore)) {
      const isKnown = screens.some(
        ({ box }) => nesting(box, object.box) > THRESHOLDS.sameDevice
      )
      if (object.category === 'screen' && !isKnown) screens.push(object)
    }
    const detections = screens.map((screen) => {
      const corners = cornersOf(grown(screen.box, 1 + 2 * KINDS.screen.margin))
      return detectionOf('screen', screen, { kind: 'rect', corners }, search.picture)
    })
    return { detections }
  },
}
