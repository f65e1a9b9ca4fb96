import type { View } from 'react-native'

/** A screen reader would call every new screen's controls dimmed, so phones say nothing. */
export function markDisabled(_view: View | null, _isDisabled: boolean) {}

/** Phones have no such event, so a control that has just scrolled counts as moved. */
export function onAnyScroll(_listener: () => void) {}
