import { pendingFindings } from '@lib/document/choices'
import { cropInPixels, cropOf } from '@lib/document/crop'
import { layerOfFinding } from '@lib/document/document'
import { blurBackground } from '@lib/document/edits/background'
import { cropTo } from '@lib/document/edits/crop'
import { applyFindings, switchFindings } from '@lib/document/edits/findings'
import { deleteLayer, showLayer } from '@lib/document/edits/visibility'
import { newEffect } from '@lib/document/effect'
import { FINDING_KINDS } from '@lib/document/kinds'
import { checksOf } from '@lib/document/projectState'
import { regionsOf } from '@lib/document/regions'
import { DEFAULT_TOOL_SETTINGS } from '@lib/editing/tools/settings'
import {
  areaOf,
  boundsOf,
  boxToPixels,
  contains,
  cornersOf,
  intersection,
  outset,
} from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import { hideRegions } from '@lib/render/hide'
import { maskBounds } from '@lib/render/masks/maskArea'
import { writeCleanCopy } from '@lib/workflow/cleanCopy'
import { choicesOf } from '@lib/workflow/exportChoices'
import { assessCopy } from '@lib/workflow/gate'
import fc from 'fast-check'
import sharp from 'sharp'
import { expect, test } from 'vitest'
import { openHeadless } from '../../../../test/headlessEditor'
import { boxOf, findingAt, groupOf, layers, personAt } from '../../../../test/toolTesting'
import { commit, editorState, setView } from '../store'
import { applyOutcome, changeSettings, finishDraft, redo, undo, useTools } from '../tools'

/** The picture fills the view, a pixel to a point. It is noise, so any paint changes it. */
const SIZE = { width: 400, height: 300 }
const EVERYWHERE = { x: 0, y: 0, w: 400, h: 300 }
const NOISE = Uint8Array.from({ length: 400 * 300 * 4 }, (_, at) =>
  at % 4 === 3 ? 255 : 20 + ((Math.imul(at ^ (at >> 7), 2654435761) >>> 13) % 200)
)
const PAINT = newEffect('solidColour', { colour: '#ff00ff', feather: 0 })
const BLUR = newEffect('gaussianBlur', { erases: false, feather: 0 })
const BRUSH = 20
/** How near a finger must come to a mask, and to a handle, to be aiming at it. */
const REACH = { mask: 13, handle: 23 }

const FINDINGS = [
  ...groupOf([personAt(20), personAt(300)]),
  findingAt('email', 'text', boxOf(140, 60, 100, 14)),
  findingAt('hand', 'hand', boxOf(150, 180, 60, 60)),
]
const BACKGROUND = FINDINGS.find(({ kind }) => kind === 'background')
const OBJECTS = FINDINGS.filter((finding) => finding !== BACKGROUND)
const WORDS = [60, 80, 100].flatMap((y) => [140, 200].map((x) => boxOf(x, y, 40, 14)))

const scene = () => editorState().scene
const pixelsOf = (box) => boxToPixels(box, SIZE)
const around = (spots, reach) => outset(boundsOf(spots), reach)
const touch = (a, b) => areaOf(intersection(a, b)) > 0
const written = (spots) => spots.map(({ x, y }) => `${x},${y}`).join(' ')
const isBlurred = () => scene().document.choices.background?.enabled === true

/** What a step may uncover when it is aimed at a layer or a finding. */
function aimAt(id) {
  const layer = scene().document.layers[id] ?? layerOfFinding(scene().document, id)
  const finding = FINDINGS.find((each) => each.id === (layer?.detectionId ?? id))
  return {
    area: outset(maskBounds((layer ?? finding).mask, SIZE), 2),
    findingId: finding?.id,
  }
}

async function rendered() {
  const pixels = { ...SIZE, data: NOISE.slice() }
  await hideRegions(pixels, regionsOf(scene()), unattended().signal)
  return new Uint32Array(pixels.data.buffer)
}

const ORIGINAL = new Uint32Array(NOISE.buffer)

function spotsIn({ x, y, w, h }, step = 1) {
  const spots = []
  for (let row = Math.round(y); row < Math.round(y + h); row += step)
    for (let column = Math.round(x); column < Math.round(x + w); column += step)
      spots.push({ x: column, y: row, at: row * SIZE.width + column })
  return spots
}

const NEIGHBOURS = [-SIZE.width, 0, SIZE.width].flatMap((row) => [row - 1, row, row + 1])
const PROBES = spotsIn(EVERYWHERE, 3)

/** Each plays one step, and gives what the user aimed it at. */
const PLAYS = {
  async tap({ editor, user }, { tool, spots: [spot] }) {
    setView({ tool })
    const near = OBJECTS.map(({ id }) => aimAt(id)).filter(({ area }) =>
      contains(outset(area, REACH.mask), spot)
    )
    const steps = editorState().history.steps
    await editor.tap(written([spot]))
    if (editorState().history.steps === steps) user.tapped = editorState().selectedLayerId
    return tool === 'find' ? near : []
  },
  async drag({ editor, user }, { tool, spots }) {
    setView({ tool })
    const held = user.tapped && aimAt(user.tapped)
    await editor.drag(written(spots))
    return held && contains(outset(held.area, REACH.handle), spots[0]) ? [held] : []
  },
  async outline({ editor }, { spots: [{ x, y }] }) {
    setView({ tool: 'pen' })
    applyOutcome({ select: null })
    await editor.tap(`${x},${y} ${x + 40},${y} ${x + 40},${y + 30} ${x},${y + 30}`)
    return []
  },
  async paint({ editor }, { spots }) {
    setView({ tool: 'brush' })
    changeSettings({ eraser: false })
    const areas = new Map(layers().map(({ id }) => [id, aimAt(id).area]))
    await editor.drag(written(spots))
    // Paint that joined a layer elsewhere would go when that one is moved or switched off.
    const joined = areas.get(editorState().selectedLayerId)
    if (joined) expect(touch(joined, around(spots, BRUSH / 2 + REACH.mask))).toBe(true)
    return []
  },
  async erase({ editor }, { spots }) {
    setView({ tool: 'brush' })
    changeSettings({ eraser: true })
    await editor.drag(written(spots))
    const area = around(spots, BRUSH / 2 + 2)
    const rubbed = OBJECTS.filter(({ bbox }) => touch(pixelsOf(bbox), area))
    return [{ area }, ...rubbed.map(({ id }) => ({ area, findingId: id }))]
  },
  select({ user }, { pick }) {
    const drawn = layers().filter(({ detectionId }) => detectionId !== BACKGROUND.id)
    user.tapped = drawn[pick % drawn.length]?.id ?? null
    finishDraft()
    applyOutcome({ select: user.tapped })
    return []
  },
  removeLayer(_, { pick, isOn }) {
    const layer = layers()[pick % layers().length]
    if (!layer) return []
    const aim = aimAt(layer.id)
    commit(isOn ? deleteLayer(scene(), layer) : showLayer(scene(), layer, !layer.visible))
    return [aim]
  },
  switchFinding(_, { pick, isOn }) {
    const finding = OBJECTS[pick % OBJECTS.length]
    commit(switchFindings(scene(), [finding], isOn))
    return isOn ? [] : [aimAt(finding.id)]
  },
  apply() {
    commit(applyFindings(scene()))
    return []
  },
  blur() {
    commit(blurBackground(scene(), BACKGROUND, !isBlurred()))
    return [aimAt(isBlurred() ? 'face0' : BACKGROUND.id)].map(({ area }) => ({ area }))
  },
  solo(_, { pick }) {
    setView({ soloLayerId: layers()[pick % layers().length]?.id ?? null })
    return []
  },
  crop(_, { spots: [{ x, y }] }) {
    const kept = intersection(cropOf(scene().document), boxOf(x / 2, y / 4, 400, 300))
    commit(cropTo(kept, SIZE))
    return []
  },
  /** Only during an open outline may Undo stand alone: otherwise it is aimed at the last step. */
  undo() {
    const canGoBack = editorState().history.position > 0
    const isDrafting = useTools.getState().placed.length > 0
    undo()
    if (canGoBack && !isDrafting) redo()
    return []
  },
}

// Most gestures fall among the words, where they meet each other's masks.
const anySpot = fc.oneof(
  fc.record({
    x: fc.integer({ min: 130, max: 250 }),
    y: fc.integer({ min: 50, max: 125 }),
  }),
  fc.record({ x: fc.integer({ min: 5, max: 355 }), y: fc.integer({ min: 5, max: 265 }) })
)
const anyStep = fc.record({
  play: fc.constantFrom(...Object.keys(PLAYS), 'tap', 'drag', 'drag', 'paint', 'undo'),
  tool: fc.constantFrom('find', 'shapes'),
  spots: fc
    .tuple(anySpot, anySpot)
    .filter(([a, b]) => Math.hypot(a.x - b.x, a.y - b.y) > 8),
  pick: fc.nat(11),
  isOn: fc.boolean(),
})

async function openNoise() {
  const picture = await sharp(NOISE, { raw: { ...SIZE, channels: 4 } })
    .png()
    .toBuffer()
  const editor = await openHeadless(picture, SIZE, (state) => {
    const looks = { face: PAINT, text: PAINT, hand: PAINT, background: BLUR }
    return {
      ...state,
      findings: FINDINGS,
      words: WORDS.map(cornersOf),
      checks: checksOf(FINDING_KINDS, { state: 'done' }),
      history: { ...state.history, document: { ...state.history.document, looks } },
    }
  })
  changeSettings({ ...DEFAULT_TOOL_SETTINGS, effect: PAINT, brushSize: BRUSH })
  return editor
}

/** Saves a PNG, and holds what Export said to the file's own pixels. */
async function expectSummaryToMatchCopy() {
  finishDraft()
  commit(switchFindings(scene(), pendingFindings(scene()), true))
  const asked = { ...choicesOf(editorState()), format: 'png' }
  const { report, summary } = await assessCopy(editorState(), asked, unattended())
  const accepted = Object.fromEntries(
    Object.entries(report.visibilities).map(([id, { shownAmount }]) => [id, shownAmount])
  )
  const { path } = await writeCleanCopy(
    editorState(),
    { ...asked, accepted },
    unattended()
  )
  const { data, info } = await sharp(await files.read(path))
    .ensureAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true })
  const kept = cropInPixels(cropOf(scene().document), SIZE)
  expect([info.width, info.height]).toEqual([kept.w, kept.h])

  const copy = new Uint32Array(new Uint8Array(data).buffer)
  const isShown = ({ x, y, at }) =>
    copy[(y - kept.y) * kept.w + x - kept.x] === ORIGINAL[at]
  let hiddenCount = 0
  for (const { id, bbox } of OBJECTS) {
    const spots = spotsIn(intersection(pixelsOf(bbox), kept))
    const shown = new Set(spots.filter(isShown).map(({ at }) => at))
    // A mask that only grazes a finding's outline, by one pixel, leaves it Visible.
    const isVisible = spots.every(({ at }) =>
      NEIGHBOURS.some((step) => shown.has(at + step))
    )
    const seen = shown.size === 0 ? 'hidden' : isVisible ? 'visible' : 'partly'
    const said = report.visibilities[id]?.coverage
    if (said === 'hidden') hiddenCount++
    if (spots.length === 0) expect(said).toBeUndefined()
    // A blurred background changes pixels that it does not erase, and so does not count.
    else if (said === 'hidden' || !isBlurred()) expect([id, said]).toEqual([id, seen])
  }
  expect(Number(summary.match(/^(\d+) hidden/)?.[1] ?? 0)).toBe(hiddenCount)
  const scenery = spotsIn({ x: 385, y: 290, w: 15, h: 10 })
  expect(summary.includes('Background blurred.')).toBe(isBlurred())
  if (isBlurred()) expect(scenery.some(isShown)).toBe(false)
}

test('what was hidden stays hidden unless a step is aimed at it, and the summary matches the copy', async () => {
  const property = fc.asyncProperty(
    fc.array(anyStep, { minLength: 6, maxLength: 14, size: 'max' }),
    async (steps) => {
      const user = { tapped: null, untouched: new Set(['face0', 'face1', 'email']) }
      const session = { editor: await openNoise(), user }
      let before = await rendered()
      for (const step of steps) {
        const aims = await PLAYS[step.play](session, step)
        if (editorState().selectedLayerId !== user.tapped) user.tapped = null
        const after = await rendered()
        const isBare = ({ at }) => after[at] === ORIGINAL[at]
        const uncovered = PROBES.filter(
          (spot) => before[spot.at] !== ORIGINAL[spot.at] && isBare(spot)
        )
        expect(
          uncovered.filter((spot) => !aims.some(({ area }) => contains(area, spot)))
        ).toEqual([])

        for (const { findingId } of aims) user.untouched.delete(findingId)
        for (const { id, bbox } of OBJECTS) {
          const isSubject = isBlurred() && id === 'face0'
          if (user.untouched.has(id) && !isSubject)
            expect([id, spotsIn(pixelsOf(bbox), 3).some(isBare)]).toEqual([id, false])
        }
        before = after
      }
      await expectSummaryToMatchCopy()
    }
  )
  await fc.assert(property, { numRuns: 30, endOnFailure: true })
})
