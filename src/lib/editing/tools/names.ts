export type ToolName = 'find' | 'subject' | 'brush' | 'shapes' | 'pen' | 'wand' | 'focus'
