// Labelled sets that are made from another.
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs'
import { join } from 'node:path'
import { medianOf } from '@lib/statistics'
import sharp, { type Sharp } from 'sharp'

type LabelBox = [x: number, y: number, w: number, h: number]
type Item = Readonly<{
  file: string
  width: number
  height: number
  regions: readonly { box: LabelBox; ignore?: boolean }[]
}>

export const itemsOf = (folder: string): Item[] =>
  JSON.parse(readFileSync(join(folder, 'labels.json'), 'utf8')).items

/** The labels of the picture after quarter turns clockwise. */
function turnedItem(item: Item, turns: number): Item {
  if (turns === 0) return item
  const regions = item.regions.map((region) => {
    const [x, y, w, h] = region.box
    return { ...region, box: [item.height - y - h, x, h, w] as LabelBox }
  })
  return turnedItem(
    { ...item, width: item.height, height: item.width, regions },
    turns - 1
  )
}

/** Makes pictures and their labels from the set in `source`. */
export type Derivation = (source: string) => { item: Item; picture: Sharp }[]

export const turned =
  (turns: number): Derivation =>
  (source) =>
    itemsOf(source).map((item) => ({
      item: turnedItem(item, turns),
      picture: sharp(join(source, item.file))
        .autoOrient()
        .rotate(90 * turns),
    }))

const CLOSE_UP = { side: 250, leastWidth: 120 }

/** Each large face from brows to chin, filling a square as in a profile picture. */
export const closeUps: Derivation = (source) =>
  itemsOf(source).flatMap(({ file, width, height, regions }) =>
    regions
      .filter(({ box, ignore }) => box[2] > CLOSE_UP.leastWidth && !ignore)
      .map((region, index) => {
        const [x, y, w, h] = region.box
        const [left, top] = [Math.max(0, Math.floor(x)), Math.floor(y + h / 10)]
        const { side } = CLOSE_UP
        const box: LabelBox = [0, 0, side, side]
        return {
          item: {
            file: `${index}-${file}`,
            width: side,
            height: side,
            regions: [{ ...region, box }],
          },
          picture: sharp(join(source, file))
            .extract({
              left,
              top,
              width: Math.min(Math.floor(w), width - left),
              height: Math.min(Math.floor(0.9 * h), height - top),
            })
            .resize(side, side),
        }
      })
  )

const CROWDS = 3
const LEAST_FACE = 16

const countedIn = ({ regions }: Item) =>
  regions.filter(({ box, ignore }) => !ignore && Math.min(box[2], box[3]) >= LEAST_FACE)
    .length

/** The photos with the most faces, each repeated `times` across and down. */
export const crowds =
  (times: number): Derivation =>
  (source) =>
    itemsOf(source)
      .sort((a, b) => countedIn(b) - countedIn(a))
      .slice(0, CROWDS)
      .map(({ file, width, height, regions }) => {
        const copies = Array.from({ length: times ** 2 }, (_, at) =>
          regions.map((region) => {
            const [x, y, w, h] = region.box
            const box: LabelBox = [
              x + (at % times) * width,
              y + Math.floor(at / times) * height,
              w,
              h,
            ]
            return { ...region, box }
          })
        )
        return {
          item: {
            file,
            width: times * width,
            height: times * height,
            regions: copies.flat(),
          },
          picture: sharp(join(source, file)).extend({
            right: (times - 1) * width,
            bottom: (times - 1) * height,
            extendWith: 'repeat',
          }),
        }
      })

const DISTANT = { width: 4032, height: 3024, faceWidth: 36, leastShrink: 0.4 }

/** The wider shots, shrunk until their faces are a bystander's, on a blank 12 MP picture. */
export const distant: Derivation = (source) =>
  itemsOf(source).flatMap(({ file, width, height, regions }) => {
    const shrink = DISTANT.faceWidth / medianOf(regions.map(({ box }) => box[2]))
    if (shrink > 1 || shrink < DISTANT.leastShrink) return []
    const [w, h] = [Math.round(width * shrink), Math.round(height * shrink)]
    const [left, top] = [DISTANT.width / 2, DISTANT.height / 3]
    const moved = regions.map((region) => {
      const [x, y, across, down] = region.box.map((each) => each * shrink) as LabelBox
      return { ...region, box: [left + x, top + y, across, down] as LabelBox }
    })
    const [right, bottom] = [DISTANT.width - left - w, DISTANT.height - top - h]
    return {
      item: { file, width: DISTANT.width, height: DISTANT.height, regions: moved },
      picture: sharp(join(source, file))
        .resize(w, h)
        .extend({ left, top, right, bottom, background: 'grey' }),
    }
  })

export async function writeDerivedSet(
  source: string,
  derive: Derivation,
  target: string
) {
  mkdirSync(target, { recursive: true })
  const made = derive(source)
  for (const { item, picture } of made)
    await picture.jpeg({ quality: 95 }).toFile(join(target, item.file))
  writeFileSync(
    join(target, 'labels.json'),
    JSON.stringify({ items: made.map(({ item }) => item) })
  )
}
