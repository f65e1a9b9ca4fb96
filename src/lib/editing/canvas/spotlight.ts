import type { Scene } from '@lib/document/document'
import type { Finding } from '@lib/document/finding'
import { placeFinding } from '@lib/document/regions'
import type { Box } from '@lib/geometry'

/** Where a finding was when it was asked for, so later edits do not zoom to it again. */
export type Spotlight = Box & Readonly<{ findingId: string }>

export function spotlightOn(
  scene: Scene,
  finding: Finding,
  frameMs = finding.frameMs ?? 0
): Spotlight | null {
  const placement = placeFinding(scene, finding, frameMs)
  return placement ? { ...placement.move(finding.bbox), findingId: finding.id } : null
}
