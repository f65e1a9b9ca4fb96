import type { Edit } from '@lib/document/edit'
import type { ToolName } from '@lib/editing/tools/names'
import { canClose, closeOutline } from '@lib/editing/tools/pen'
import { layerIdOf } from '@lib/editing/tools/placed'
import { toolSession } from '@lib/editing/tools/session'
import { DEFAULT_TOOL_SETTINGS, type ToolSettings } from '@lib/editing/tools/settings'
import {
  type EditingContext,
  NO_MEMORY,
  type Outcome,
  type Sketch,
  type ToolMemory,
} from '@lib/editing/tools/tool'
import { MEDIA } from '@lib/workflow/media'
import { create } from 'zustand'
import { showError } from '../messages'
import { commit, editorState, editorStore, setView } from './store'

type ToolState = ToolMemory &
  Readonly<{
    settings: ToolSettings
    sketch: Sketch | null
    /** The sketch of the last step, which stands in until the picture shows that step. */
    lastSketch: Sketch | null
    /** An edit that the canvas shows while a slider is dragged, and history never sees. */
    trial: Edit | null
  }>

const IDLE = { ...NO_MEMORY, sketch: null, lastSketch: null, trial: null }

export const useTools = create<ToolState>(() => ({
  ...IDLE,
  settings: DEFAULT_TOOL_SETTINGS,
}))

export const changeSettings = (changes: Partial<ToolSettings>) =>
  useTools.setState(({ settings }) => ({ settings: { ...settings, ...changes } }))

export const tryEdit = (trial: Edit | null) => useTools.setState({ trial })

export function applyOutcome({ edit, select, tool, ...memory }: Outcome) {
  if (edit && !commit(edit)) return
  if (select !== undefined)
    setView({ selectedLayerId: layerIdOf(editorState().scene, select) })
  if (tool) setView({ tool })
  const lastSketch = edit ? useTools.getState().sketch : null
  useTools.setState({ ...NO_MEMORY, ...memory, lastSketch })
}

export function editingContext(): EditingContext {
  const { project, scene, words, frameMs, selectedLayerId } = editorState()
  const { settings, placed, activePoint } = useTools.getState()
  return {
    ...{ scene, words, frameMs, selectedLayerId, settings, placed, activePoint },
    isClip: project.kind === 'video',
    still: () => MEDIA[project.kind].still(project, frameMs),
  }
}

/** The user meant to hide what an open outline surrounds, so turning away from it closes it. */
export function closeOpenOutline(tool: ToolName = editorState().tool) {
  const context = editingContext()
  if (!canClose(context.placed)) return
  applyOutcome(closeOutline(context, tool === 'pen' ? 'path' : 'polygon'))
}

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
    closeOpenOutline(before?.tool)
  if (!isSameProject || now?.tool !== before?.tool) {
    toolInput.dropPending()
    useTools.setState(IDLE)
  } else if (
    now?.scene !== before?.scene ||
    now?.selectedLayerId !== before?.selectedLayerId ||
    now?.frameMs !== before?.frameMs ||
    now?.panel !== before?.panel
  )
    useTools.setState({ activePoint: null, lastSketch: null, trial: null })
})
