/** Not through props, which would also disable the element and so take the keyboard's focus. */
export function markDisabled(view: HTMLElement | null, isDisabled: boolean) {
  const value = isDisabled ? 'true' : null
  if (view && view.ariaDisabled !== value) view.ariaDisabled = value
}

export const onAnyScroll = (listener: () => void) =>
  document.addEventListener('scroll', listener, { capture: true, passive: true })
