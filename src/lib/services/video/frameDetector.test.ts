import { detectionJobs } from '@lib/detect/service'
import { FINDING_KINDS } from '@lib/document/kinds'
import { unattended } from '@lib/jobs/job'
import { codec } from '@lib/media/photo/codec'
import sharp from 'sharp'
import { expect, test } from 'vitest'
import { samplePhoto } from '../../../../test/samplePhotos'
import { frameDetector } from './frameDetector'

async function frameOf(number: 1 | 3) {
  const photo = sharp(await samplePhoto(number)).resize(640, 360)
  return codec.decode(await photo.png().toBuffer())
}

test('two looks at once, as on a phone, see what each sees alone', async () => {
  const detect = frameDetector(detectionJobs)
  const frames = [await frameOf(1), await frameOf(3)]
  const look = (frame) =>
    detect(frame, { kinds: FINDING_KINDS, isFrame: true }, unattended())
  const alone = [await look(frames[0]), await look(frames[1])]
  expect(alone.every((found) => found.some(({ kind }) => kind === 'face'))).toBe(true)
  expect(await Promise.all(frames.map(look))).toEqual(alone)
}, 60_000)
