import { qualityOf, type TextLine } from '../ocr/textLine'

/** The lines that are handwritten, or in a script that the recogniser only guesses at. */
export const unreadLines = (lines: readonly TextLine[]) =>
  new Set(lines.filter((line) => qualityOf(line) < 0.7))
