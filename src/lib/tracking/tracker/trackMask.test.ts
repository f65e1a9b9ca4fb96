import { keyframeAt, manualKeyframe, UNMOVED } from '@lib/document/keyframe'
import { newMask } from '@lib/document/mask'
import { boxToUnit, cornersOf, grown } from '@lib/geometry'
import { gapBetween } from '@lib/geometry/rotatedRect'
import { unattended } from '@lib/jobs/job'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import {
  type Actor,
  bareFrames,
  drawnClip,
  SIZE,
  square,
  timeOf,
} from '../../../../test/drawnClips'
import { trackMask } from './trackMask'
import { Trajectory } from './trajectory'

const maskOn = (actor: Actor, frame: number) =>
  newMask('rect', { points: cornersOf(boxToUnit(grown(actor.at(frame), 1.25), SIZE)) })

async function track(
  actor: Actor,
  frame: number,
  frameCount: number,
  script = {},
  corrections = []
) {
  const mask = maskOn(actor, frame)
  const request = {
    path: '',
    size: SIZE,
    mask,
    anchors: [manualKeyframe(timeOf(frame)), ...corrections],
  }
  const keyframes = await trackMask(
    request,
    drawnClip({ frameCount, actors: [actor], ...script }),
    unattended()
  )
  return { mask, keyframes }
}

test.each([0, 150, 199])(
  'a box drawn at frame %i follows its object both ways',
  async (frame) => {
    const actor: Actor = {
      texture: 7,
      at: (at) => square(100 + 70 * Math.sin(at / 15), 50 + 20 * Math.cos(at / 9)),
    }
    expect(bareFrames(actor, [await track(actor, frame, 200)], 200)).toEqual([])
  }
)

test('a loss is flagged, and a correction after it is followed back to where it happened', async () => {
  const actor: Actor = {
    texture: 7,
    at: (frame) => square(frame < 20 ? 10 : 140 + frame, 50),
  }
  const before = { texture: 7, at: (frame) => (frame < 20 ? actor.at(frame) : null) }
  const after = { texture: 8, at: (frame) => (frame < 20 ? null : actor.at(frame)) }
  const script = { actors: [before, after] }
  const lost = await track(actor, 0, 60, script)
  expect(lost.keyframes.find(({ state }) => state === 'needsReview').frameMs).toBe(
    timeOf(20)
  )

  const correction = manualKeyframe(timeOf(50), { ...UNMOVED, dx: 180 / SIZE.width })
  const corrected = await track(actor, 0, 60, script, [correction])
  expect(bareFrames(actor, [corrected], 60)).toEqual([])
  expect(corrected.keyframes.every(({ state }) => state === 'followed')).toBe(true)
})

const reviewedFrames = ({ keyframes }, frameCount: number) =>
  Array.from({ length: frameCount }, (_, frame) => frame).filter(
    (frame) => keyframeAt(keyframes, timeOf(frame)).state === 'needsReview'
  )

test('a box is followed back in when its object leaves and returns elsewhere', async () => {
  const actor: Actor = {
    texture: 7,
    at: (frame) =>
      frame < 40 ? square(150 + 5 * frame, 10) : square(250 - 5 * (frame - 40), 90),
  }
  const tracked = await track(actor, 0, 80)
  expect(bareFrames(actor, [tracked], 80)).toEqual([])
  expect(reviewedFrames(tracked, 80)).toEqual([])
})

test('a box whose object leaves and is never found again asks about the rest', async () => {
  const actor: Actor = { texture: 7, at: (frame) => square(150 + 5 * frame, 50) }
  expect(reviewedFrames(await track(actor, 0, 60), 60)).toEqual(
    expect.arrayContaining([25, 59])
  )
})

test.each([7, 8])(
  'after a cut a box finds its object again, or asks (texture %i)',
  async (texture) => {
    const before: Actor = {
      texture: 7,
      at: (frame) => (frame < 20 ? square(20, 20) : null),
    }
    const after: Actor = { texture, at: (frame) => (frame < 20 ? null : square(180, 80)) }
    const ground = (frame: number) => ({ texture: frame < 20 ? 1 : 2, x: 0 })
    const tracked = await track(before, 0, 50, { actors: [before, after], ground })
    expect(reviewedFrames(tracked, 50)).toHaveLength(texture === 7 ? 0 : 30)
    expect(bareFrames(after, [tracked], 50)).toHaveLength(texture === 7 ? 0 : 30)
  }
)

test.each([0.5, 1, 2])(
  'a box that someone passing at %f px a frame carries off is marked',
  async (pace) => {
    const actor: Actor = { texture: 7, at: (frame) => square(100 - frame / 4, 50) }
    const passer: Actor = { texture: 8, at: (frame) => square(50 + pace * frame, 48, 38) }
    const frameCount = Math.round(120 / pace)
    const tracked = await track(actor, 0, frameCount, { actors: [actor, passer] })
    const reviewed = reviewedFrames(tracked, frameCount)
    const isInSight = (frame: number) =>
      Math.abs(actor.at(frame).x - passer.at(frame).x) > 20
    const unmarked = bareFrames(actor, [tracked], frameCount).filter(
      (frame) => !reviewed.includes(frame)
    )
    expect(unmarked.filter(isInSight)).toEqual([])
  }
)

test('a simplified trajectory stays within 4% of the size of every point, however long it is', () => {
  const turn = fc.record({
    x: fc.integer({ min: -9, max: 9 }),
    frames: fc.integer({ min: 1, max: 90 }),
    isAbsent: fc.boolean(),
  })
  fc.assert(
    fc.property(fc.array(turn, { minLength: 1, maxLength: 30, size: 'max' }), (turns) => {
      let x = 0
      const points = turns
        .flatMap((each) => Array.from({ length: each.frames }, () => each))
        .map((each, frame) => {
          x += each.x / 4 + Math.sin(frame / 7) / 2
          const state = each.isAbsent ? 'absent' : 'followed'
          return {
            frameMs: timeOf(frame),
            rect: { x, y: 0, w: 50, h: 50, angle: 0 },
            state,
          } as const
        })
      const trajectory = new Trajectory()
      for (const point of points) trajectory.write([point])
      const summary = new Trajectory(trajectory.summary())
      for (const { frameMs, rect, state } of points) {
        const kept = summary.at(frameMs)
        if (state === 'absent') expect(kept).toBeNull()
        else expect(gapBetween(rect, kept.rect).across).toBeLessThanOrEqual(2.001)
      }
    })
  )
})
