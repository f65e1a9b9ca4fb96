export type ToolName =
  'find' | 'crop' | 'subject' | 'brush' | 'shapes' | 'pen' | 'wand' | 'focus'
