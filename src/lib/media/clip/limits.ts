export const LONGEST_CLIP_MINUTES = 10
export const LONGEST_GIF_MS = 10_000
export const WIDEST_GIF = 480
