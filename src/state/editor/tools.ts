import type { Edit } from '@lib/document/edit'
import { cropTo } from '@lib/document/edits/crop'
import type { ToolName } from '@lib/editing/tools/names'
import { canClose, closeOutline } from '@lib/editing/tools/pen'
import { layerIdOf } from '@lib/editing/tools/placed'
import { toolSession } from '@lib/editing/tools/session'
import { DEFAULT_TOOL_SETTINGS, type ToolSettings } from '@lib/editing/tools/settings'
import {
  type EditingContext,
  NO_MEMORY,
  type Sketch,
  type ToolMemory,
  type ToolOutcome,
} from '@lib/editing/tools/tool'
import { TOOLS } from '@lib/editing/tools/tools'
import { MEDIA } from '@lib/workflow/media'
import { create } from 'zustand'
import { showError } from '../messages'
import { commit, editorState, editorStore, moveTo, setView, useEditor } from './store'

type ToolState = ToolMemory &
  Readonly<{
    settings: ToolSettings
    freshLayerId: string | null
    sketch: Sketch | null
    /** The sketch of the last step, which stands in until the picture shows that step. */
    lastSketch: Sketch | null
    /** An edit that the canvas shows while a slider is dragged, and history never sees. */
    trial: Edit | null
  }>

const IDLE = { ...NO_MEMORY, sketch: null, lastSketch: null, trial: null }

export const useTools = create<ToolState>(() => ({
  ...IDLE,
  freshLayerId: null,
  settings: DEFAULT_TOOL_SETTINGS,
}))

export const changeSettings = (changes: Partial<ToolSettings>) =>
  useTools.setState(({ settings }) => ({ settings: { ...settings, ...changes } }))

export const tryEdit = (trial: Edit | null) => useTools.setState({ trial })

export function applyOutcome({ edit, select, tool, ...memory }: ToolOutcome) {
  const before = editorState()
  if (edit && !commit(edit)) return
  if (select !== undefined) {
    const selectedLayerId = layerIdOf(editorState().scene, select)
    setView({ selectedLayerId })
    // Only a tap on a mask, which edits nothing, brings out its handles.
    if (!edit || selectedLayerId !== before.selectedLayerId)
      useTools.setState({ freshLayerId: edit ? selectedLayerId : null })
  }
  const lastSketch = edit ? useTools.getState().sketch : null
  useTools.setState({ ...NO_MEMORY, ...memory, lastSketch })
  if (tool) setView({ tool })
}

export function editingContext(): EditingContext {
  const { project, scene, words, frameMs, selectedLayerId, openKinds } = editorState()
  return {
    ...useTools.getState(),
    ...{ scene, words, frameMs, selectedLayerId, openKinds },
    isClip: project.kind === 'video',
    still: () => MEDIA[project.kind].still(project, frameMs),
  }
}

/** The user meant to hide what an open outline surrounds, and to cut to a draft crop. */
export function finishDraft(tool: ToolName = editorState().tool) {
  const context = editingContext()
  if (context.draftCrop)
    applyOutcome({ edit: cropTo(context.draftCrop, context.scene.size) })
  else if (canClose(context.placed))
    applyOutcome(closeOutline(context, tool === 'pen' ? 'path' : 'polygon'))
}

const hasDraft = ({ placed, draftCrop }: ToolMemory) =>
  placed.length > 0 || draftCrop !== null

/** A draft is not in the history yet, so it goes first: the last point of an outline, or the crop. */
export function undo() {
  const memory = useTools.getState()
  if (hasDraft(memory)) applyOutcome({ placed: memory.placed.slice(0, -1) })
  else moveTo(editorState().history.position - 1)
}

export const redo = () => moveTo(editorState().history.position + 1)

export function useCanUndo() {
  const isDrafting = useTools(hasDraft)
  return useEditor(({ history }) => history.position > 0) || isDrafting
}

export const useCanRedo = () =>
  useEditor(({ history }) => history.position < history.steps.length)

export const toolInput = toolSession({
  tool: () => editorState().tool,
  context: (view) => ({ ...editingContext(), ...view }),
  apply: applyOutcome,
  sketch: (sketch) => useTools.setState({ sketch }),
  fail: showError,
})

// What a tool holds lasts only as long as what it was about.
editorStore.subscribe((now, before) => {
  const isSameProject = now?.project.id === before?.project.id
  if (isSameProject && (now?.tool !== before?.tool || now?.panel !== before?.panel))
    finishDraft(before?.tool)
  // A sheet takes the place of the row that says what these tools show, and how to leave them.
  if (now?.panel && now.panel !== before?.panel && TOOLS[now.tool].isModal)
    setView({ tool: 'find' })
  // Turning to another frame is how a mask is moved through a clip.
  if (now?.frameMs !== before?.frameMs) useTools.setState({ freshLayerId: null })
  if (!isSameProject || now?.tool !== before?.tool) {
    toolInput.dropPending()
    useTools.setState(IDLE)
  } else if (
    now?.scene !== before?.scene ||
    now?.selectedLayerId !== before?.selectedLayerId ||
    now?.frameMs !== before?.frameMs ||
    now?.panel !== before?.panel
  )
    useTools.setState({
      activePoint: null,
      tappedWord: null,
      lastSketch: null,
      trial: null,
    })
})
