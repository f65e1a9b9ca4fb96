import { clamp, roundUp } from '@lib/geometry'
import { ints, model } from '@lib/inference/model'
import { cropInputs } from '../crops'
import type { Pyramid } from '../pyramid'
import { cropOf } from './crop'
import type { Line, Strip } from './strip'

type Steps = { codes: Uint8Array; certainty: Float32Array; spaces: Float32Array }

export const recogniser = model<Steps>('readText', { keepsBuffers: true })

/** The network gives one answer for this many columns of its crop. */
const STEP = 8
const WIDEST = 3200
const NARROWEST = 96
const [BLANK, SPACE] = [0, 32]
/** It was trained mostly on Chinese, and hints at a space far more often than it names one. */
const SPACE_HINT = 0.02
const FAINT_SPACE_HINT = 0.001
const RUN_TOGETHER = /^[^@]*[a-z]{3}[A-Za-z]{16}[^@]*$/

/** The size at which a line is read: a crop's height, and its columns for each line height. */
export type Sharpness = Readonly<{ rows: number; columns: number }>

/** Drops blanks and repeats. `steps` has the step of each character of `text`. */
function spelt({ codes, certainty, spaces }: Steps, spaceHint: number) {
  let [text, certaintySum, characters, isSpaceDue] = ['', 0, 0, false]
  const steps: number[] = []
  codes.forEach((code, step) => {
    if (code === BLANK || code === SPACE) {
      isSpaceDue ||= (spaces[step] as number) > spaceHint
      return
    }
    if (code === codes[step - 1]) return
    const last = steps.at(-1)
    if (isSpaceDue && last !== undefined) {
      text += ' '
      steps.push((last + step) / 2)
    }
    text += String.fromCharCode(code)
    steps.push(step)
    certaintySum += certainty[step] as number
    characters++
    isSpaceDue = false
  })
  return { text, steps, confidence: certaintySum / Math.max(1, characters) }
}

export async function recognise(
  picture: Pyramid,
  strip: Strip,
  { rows, columns }: Sharpness
): Promise<Line> {
  const { centre, length, height, angle } = strip
  const width = clamp(roundUp((columns * length) / height, STEP), 2 * STEP, WIDEST)
  const { codes, certainty, spaces } = await recogniser.run({
    ...cropInputs(picture, [cropOf(strip)], { width, height: rows }),
    pads: ints([0, 0, 0, 0, 0, 0, 0, Math.max(STEP, NARROWEST - width)]),
  })
  const answers = { codes: codes.data, certainty: certainty.data, spaces: spaces.data }
  const usual = spelt(answers, SPACE_HINT)
  const { text, steps, confidence } = RUN_TOGETHER.test(usual.text)
    ? spelt(answers, FAINT_SPACE_HINT)
    : usual
  const places = steps.map(
    (step) => (Math.min(1, ((step + 0.5) * STEP) / width) - 0.5) * length
  )
  return { centre, length, height, angle, text, places, confidence }
}
