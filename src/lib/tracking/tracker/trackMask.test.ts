import { manualKeyframe, UNMOVED } from '@lib/document/keyframe'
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
import { Trail } from './trail'

const maskOn = (actor: Actor, frame: number) =>
  newMask('rect', { points: cornersOf(boxToUnit(grown(actor.at(frame), 1.25), SIZE)) })

async function track(actor: Actor, frame: number, frameCount: number, corrections = []) {
  const mask = maskOn(actor, frame)
  const request = {
    path: '',
    size: SIZE,
    mask,
    anchors: [manualKeyframe(timeOf(frame)), ...corrections],
  }
  const keyframes = await trackMask(
    request,
    drawnClip({ frameCount, actors: [actor] }),
    unattended()
  )
  return { mask, keyframes }
}

test.each([0, 150, 199])(
  'a box drawn at frame %i follows its thing both ways',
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
  const lost = await track(actor, 0, 60)
  expect(lost.keyframes.find(({ state }) => state === 'needsReview').frameMs).toBe(
    timeOf(20)
  )

  const correction = manualKeyframe(timeOf(50), { ...UNMOVED, dx: 180 / SIZE.width })
  const corrected = await track(actor, 0, 60, [correction])
  expect(bareFrames(actor, [corrected], 60)).toEqual([])
  expect(corrected.keyframes.every(({ state }) => state === 'followed')).toBe(true)
})

test('a thinned trail stays within 4% of the size of every step, however long it is', () => {
  const turn = fc.record({
    x: fc.integer({ min: -9, max: 9 }),
    frames: fc.integer({ min: 1, max: 90 }),
    isAbsent: fc.boolean(),
  })
  fc.assert(
    fc.property(fc.array(turn, { minLength: 1, maxLength: 30, size: 'max' }), (turns) => {
      let x = 0
      const steps = turns
        .flatMap((each) => Array.from({ length: each.frames }, () => each))
        .map((each, frame) => {
          x += each.x / 4 + Math.sin(frame / 7) / 2
          const state = each.isAbsent ? 'absent' : 'followed'
          return {
            frameMs: timeOf(frame),
            pose: { x, y: 0, w: 50, h: 50, angle: 0 },
            state,
          } as const
        })
      const trail = new Trail()
      for (const step of steps) trail.write([step])
      const summary = new Trail(trail.summary())
      for (const { frameMs, pose, state } of steps) {
        const kept = summary.at(frameMs)
        if (state === 'absent') expect(kept).toBeNull()
        else expect(gapBetween(pose, kept.pose).across).toBeLessThanOrEqual(2.001)
      }
    })
  )
})
