import type { Scene } from '@lib/document/document'
import type { Edit } from '@lib/document/edit'
import { atPosition } from '@lib/document/history'
import type { FindingKind } from '@lib/document/kinds'
import { edited, type ProjectState, sceneOf } from '@lib/document/projectState'
import type { Spotlight } from '@lib/editing/canvas/spotlight'
import type { ToolName } from '@lib/editing/tools/names'
import { messageOf } from '@lib/errors'
import { createStore, useStore } from 'zustand'
import { type Autosave, autosaveFrom } from '../autosave'
import { showError } from '../messages'

export type Panel = 'detection' | 'effects' | 'layers' | 'history' | 'metadata'

/** What the user is looking at and holding. None of it is stored. */
type EditorView = Readonly<{
  frameMs: number
  playing: boolean
  tool: ToolName
  panel: Panel | null
  selectedLayerId: string | null
  /** The only layer that the canvas shows. */
  soloLayerId: string | null
  /** Kinds that start off, whose group in the sheet is open. Only then are they outlined. */
  openKinds: readonly FindingKind[]
  /** The finding that the canvas zooms to. */
  spotlight: Spotlight | null
  search: Readonly<{ progress: number; secondsLeft: number | null }> | null
  saveError: string | null
}>

export type EditorState = ProjectState &
  EditorView &
  Readonly<{ scene: Scene; autosave: Autosave }>

const FIRST_VIEW: EditorView = {
  frameMs: 0,
  playing: false,
  tool: 'find',
  panel: null,
  selectedLayerId: null,
  soloLayerId: null,
  openKinds: [],
  spotlight: null,
  search: null,
  saveError: null,
}

export const editorStore = createStore<EditorState | null>(() => null)

function opened(state: EditorState | null) {
  if (!state) throw new Error('No project is open')
  return state
}

export const editorState = () => opened(editorStore.getState())

export const useEditor = <Part>(select: (state: EditorState) => Part) =>
  useStore(editorStore, (state) => select(opened(state)))

export const setView = (view: Partial<EditorView>) => editorStore.setState(view)

export function showProject(projectState: ProjectState) {
  const state = {
    ...FIRST_VIEW,
    ...projectState,
    scene: sceneOf(projectState),
    autosave: autosaveFrom(projectState),
  }
  editorStore.setState(state, true)
}

/** Resolves once everything is stored, and fails if it cannot be. */
export async function saveNow() {
  const state = editorState()
  try {
    await state.autosave(state)
    if (editorState().saveError) setView({ saveError: null })
  } catch (error) {
    setView({ saveError: messageOf(error) })
    throw error
  }
}

/** Every change to what is stored goes through here, and is saved at once. */
export function changeProject(change: (projectState: ProjectState) => ProjectState) {
  const before = editorState()
  const after = { ...before, ...change(before) }
  const { document } = after.history
  const isSameScene =
    after.findings === before.findings && document === before.history.document
  const ifStillThere = (id: string | null) => document.layers[id ?? '']?.id ?? null
  // Solo would keep a new layer out of sight.
  const hasNewLayer = Object.keys(document.layers).some(
    (id) => !(id in before.history.document.layers)
  )
  editorStore.setState({
    ...after,
    scene: isSameScene ? before.scene : sceneOf(after),
    selectedLayerId: ifStillThere(before.selectedLayerId),
    soloLayerId: hasNewLayer ? null : ifStillThere(before.soloLayerId),
  })
  // The failure stays on screen through `saveError`, until a later save works.
  saveNow().catch(() => {})
}

/** Makes one step of history. A refused edit shows why, and gives false. */
export function commit(edit: Edit) {
  try {
    changeProject((projectState) => edited(projectState, edit))
    return true
  } catch (error) {
    showError(error)
    return false
  }
}

/** Restores the state after `position` steps. */
export const moveTo = (position: number) =>
  changeProject((projectState) => ({
    ...projectState,
    history: atPosition(projectState.history, position),
  }))
