import { applyPatches, enablePatches, type Patch, produceWithPatches } from 'immer'
import type { Document } from './document'
import type { Edit } from './edit'

enablePatches()

export const HISTORY_LIMIT = 100

/** Holds what changed, both ways, so a step costs only as much as its edit. */
export type HistoryEntry = Readonly<{
  seq: number
  label: string
  createdAt: number
  redo: readonly Patch[]
  undo: readonly Patch[]
}>

export type History = Readonly<{
  document: Document
  /** Oldest first. */
  steps: readonly HistoryEntry[]
  /** How many of the steps the document holds. The rest can be redone. */
  position: number
}>

export function withEdit(history: History, edit: Edit, now: number): History {
  const [document, redo, undo] = produceWithPatches(history.document, (draft) => {
    edit.change(draft)
  })
  if (redo.length === 0) return history
  const seq = (history.steps.at(-1)?.seq ?? 0) + 1
  const step = { seq, label: edit.label, createdAt: now, redo, undo }
  const steps = [...history.steps.slice(0, history.position), step].slice(-HISTORY_LIMIT)
  return { document, steps, position: steps.length }
}

export function atPosition(history: History, position: number): History {
  const { steps, position: from } = history
  if (position === from || position < 0 || position > steps.length) return history
  const patches =
    position > from
      ? steps.slice(from, position).flatMap(({ redo }) => redo)
      : steps
          .slice(position, from)
          .reverse()
          .flatMap(({ undo }) => undo)
  return { document: applyPatches(history.document, patches), steps, position }
}
