import { backgroundMask } from '@lib/document/backgroundMask'
import { bitmapOf } from '@lib/document/bitmap'
import { type Layer, layersOf } from '@lib/document/document'
import { newEffect } from '@lib/document/effect'
import type { Finding, Person } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import { newMask } from '@lib/document/mask'
import type { ProjectState } from '@lib/document/projectState'
import { regionsOf } from '@lib/document/regions'
import type { ToolName } from '@lib/editing/tools/names'
import { DEFAULT_TOOL_SETTINGS, type ToolSettings } from '@lib/editing/tools/settings'
import { type Box, cornersOf, WHOLE_PICTURE } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { loadStill } from '@lib/media/photo/stills'
import { copyOf } from '@lib/media/pixels'
import { hideRegions } from '@lib/render/hide'
import { editorState, setView } from '@state/editor/store'
import { changeSettings } from '@state/editor/tools'
import { useLatestMessage } from '@state/messages'
import sharp from 'sharp'
import { expect } from 'vitest'
import { openHeadless } from './headlessEditor'
import { spotsOf } from './spots'
import { TEST_CARD } from './testCard'

/** Half the test card's size, so it fills the view. Spots are points of this view. */
const VIEW = { width: 400, height: 300 }
const SCALE = 2

const PAINT = newEffect('solidColour', { colour: '#ff00ff', feather: 0 })

export async function openTestCard(
  tool: ToolName,
  settings: Partial<ToolSettings> = {},
  prepare?: (work: ProjectState) => ProjectState
) {
  const picture = await sharp(Buffer.from(TEST_CARD)).png().toBuffer()
  const editor = await openHeadless(picture, VIEW, prepare)
  setView({ tool })
  changeSettings({ ...DEFAULT_TOOL_SETTINGS, effect: PAINT, ...settings })
  useLatestMessage.setState(null, true)
  return editor
}

/** Renders the open project at full size, and looks at which spots have changed. */
export async function expectExport(spots: { hidden?: string; visible?: string }) {
  const { project, scene, frameMs } = editorState()
  const pixels = copyOf(await loadStill({ path: project.workingCopyUri }, Infinity))
  const original = new Uint32Array(pixels.data.slice().buffer)
  await hideRegions(pixels, regionsOf(scene, frameMs), unattended().signal)
  const painted = new Uint32Array(pixels.data.buffer)
  const isChanged = (spot: string) =>
    spotsOf(spot).every(({ x, y }) => {
      const at = Math.floor(y * SCALE) * pixels.width + Math.floor(x * SCALE)
      return painted[at] !== original[at]
    })
  const [hidden, visible] = [
    spots.hidden?.split(' ') ?? [],
    spots.visible?.split(' ') ?? [],
  ]
  expect([...hidden, ...visible].filter(isChanged)).toEqual(hidden)
}

export const boxOf = (x: number, y: number, w: number, h: number): Box => ({
  x: x / VIEW.width,
  y: y / VIEW.height,
  w: w / VIEW.width,
  h: h / VIEW.height,
})

export const findingAt = (id: string, kind: FindingKind, bbox: Box): Finding => ({
  id,
  kind,
  bbox,
  textSubtype: kind === 'text' ? 'email' : null,
  mask: newMask('rect', { points: cornersOf(bbox) }),
  score: 1,
  frameMs: null,
  keyframes: [],
})

const GRID = { width: 200, height: 150 }

/** Someone 80 wide and as tall as the view, whose left side is at `x`. `width` takes in others. */
export function personAt(x: number, width = 80): Person {
  const cells = Array.from({ length: GRID.width * GRID.height }, (_, at) => {
    const place = (at % GRID.width) * 2
    return Number(place >= x && place < x + width)
  })
  return {
    bbox: boxOf(x, 0, 80, 300),
    bitmap: bitmapOf(cells, GRID),
    head: boxOf(x + 10, 20, 60, 70),
    face: boxOf(x + 20, 40, 40, 40),
  }
}

/** A face for each person, and a background whose subject is the first of them. */
export const groupOf = (people: readonly Person[]): Finding[] => [
  ...people.flatMap(({ face }, index) =>
    face ? findingAt(`face${index}`, 'face', face) : []
  ),
  {
    ...findingAt('background', 'background', WHOLE_PICTURE),
    mask: backgroundMask(people, 0),
    people,
  },
]

export const layers = () => layersOf(editorState().scene.document)
export const stepLabels = () => editorState().history.steps.map(({ label }) => label)
export const lastMessage = () => useLatestMessage.getState()?.text
export const topLayer = () => layers().at(-1) as Layer
