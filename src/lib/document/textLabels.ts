/** Row names that say more than a text's subtype. The keys are stored. */
export const TEXT_LABELS = {
  unreadable: 'Unread line',
} as const

export type TextLabel = keyof typeof TEXT_LABELS
