import type { TextLine } from '@lib/detect/ocr/textLine'

const HEIGHT = 20
const PITCH = 9
const COLUMN = 400

/** What a faultless reading of typed text gives. A tab starts another column. */
export function typedLines(text: string, angle = 0): TextLine[] {
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)]
  return text.split('\n').flatMap((row, rowIndex) =>
    row.split('\t').flatMap((cell, column) => {
      if (cell === '') return []
      const length = cell.length * PITCH
      const [x, y] = [column * COLUMN + length / 2, rowIndex * 1.3 * HEIGHT]
      return {
        x: x * cos - y * sin,
        y: x * sin + y * cos,
        angle,
        w: length,
        h: HEIGHT,
        text: cell,
        places: [...cell].map((_, at) => (at + 0.5) * PITCH - length / 2),
        certainties: [...cell].map(() => 1),
        confidence: 1,
      }
    })
  )
}
