import { chooseSubject } from '@lib/document/edits/background'
import type { Tool } from './tool'

export const subject: Tool = {
  tap: ({ scene }, point) => ({ edit: chooseSubject(scene, point), tool: 'find' }),
  hasHandles: false,
  allowsDoubleTap: false,
}
