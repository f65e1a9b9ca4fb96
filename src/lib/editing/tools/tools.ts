import { brush } from './brush'
import { crop } from './crop'
import { find } from './find'
import { focus } from './focus'
import type { ToolName } from './names'
import { pen } from './pen'
import { shapes } from './shapes'
import { subject } from './subject'
import type { Tool } from './tool'
import { wand } from './wand'

export const TOOLS: Readonly<Record<ToolName, Tool>> = {
  find,
  crop,
  subject,
  brush,
  shapes,
  pen,
  wand,
  focus,
}
