import { expect, test } from 'vitest'
import { type Actor, bareFrames, drawnClip, square } from '../../../../test/drawnClips'
import { searchDrawnClip } from '../../../../test/searchDrawnClip'

const faintFace = (at: Actor['at']): Actor => ({
  kind: 'face',
  texture: 7,
  at,
  isNoticed: (_, { isFrame }) => !isFrame,
})

test.each<[string, number, (frame: number) => number]>([
  ['is there from the start', 20, (frame) => 2 * frame],
  ['the camera sweeps past', 260, (frame) => 7 * frame],
  ['the camera turns back from', 260, (frame) => 2 * Math.min(frame, 60 - frame)],
  ['comes into view at the end', 260, (frame) => frame],
])(
  'a face that only a photo’s sample finds is covered when it %s',
  async (_, x, panOf) => {
    const actor = faintFace((frame) => square(x - panOf(frame), 50))
    const ground = (frame: number) => ({ texture: 1, x: panOf(frame) })
    const { findings } = await searchDrawnClip(
      drawnClip({ frameCount: 60, actors: [actor], ground })
    )
    expect(bareFrames(actor, findings, 60)).toEqual([])
  }
)

test('a still shot is searched as a photo at its start and every four seconds', async () => {
  const actor = faintFace((frame) => square(Math.min(100, 3 * frame - 80), 50))
  const ground = (frame: number) => ({ texture: frame < 130 ? 1 : 2, x: 0 })
  const clip = drawnClip({ frameCount: 150, actors: [actor], ground })
  const { findings } = await searchDrawnClip(clip)
  const thorough = clip.samples.filter(({ options }) => !options.isFrame)
  expect(thorough.map(({ frame }) => frame)).toEqual([0, 104, 130])
  expect(bareFrames(actor, findings, 130)).toEqual([])
})

test('a shaking camera does not make every sample a thorough one', async () => {
  const ground = (frame: number) => ({
    texture: 1,
    x: 2 * frame + 25 * Math.sin(frame / 3),
  })
  const clip = drawnClip({ frameCount: 200, actors: [], ground })
  await searchDrawnClip(clip)
  expect(clip.samples.filter(({ options }) => !options.isFrame).length).toBeLessThan(9)
})
