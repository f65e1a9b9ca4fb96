import { layersOf } from '@lib/document/document'
import { KINDS } from '@lib/document/kinds'
import { METADATA_FIELDS, METADATA_KEYS } from '@lib/document/metadata'
import { kindsIn, type ProjectState } from '@lib/document/projectState'
import { counted, listed, midSentence, notChecked } from '@lib/document/wording'
import type { Visibilities } from './visibility'

/** "3 hidden, 1 left visible. 2 drawn masks. No metadata." */
export function summaryOf(
  { findings, history }: ProjectState,
  visibilities: Visibilities
) {
  const things = findings.filter(({ kind }) => kind !== 'background')
  const hidden = things.filter(({ id }) => visibilities[id] === 'hidden').length
  const shown = things.filter(
    ({ id, kind }) => KINDS[kind].startsOn && visibilities[id] !== 'hidden'
  ).length
  const counts = `${hidden} hidden${shown > 0 ? `, ${shown} left visible` : ''}.`
  const kept = METADATA_KEYS.filter((key) => history.document.kept[key]).map((key) =>
    midSentence(METADATA_FIELDS[key].label)
  )
  const metadata = kept.length > 0 ? `Keeps ${listed(kept)}.` : 'No metadata.'
  const isBlurred = findings.some(
    ({ id, kind }) => kind === 'background' && visibilities[id] === 'hidden'
  )
  const background = isBlurred ? ' Background blurred.' : ''
  const masks = layersOf(history.document).filter(
    ({ visible, effect, detectionId }) => visible && effect.erases && !detectionId
  )
  const drawn = masks.length > 0 ? ` ${counted(masks.length, 'drawn mask')}.` : ''
  return `${things.length > 0 ? counts : 'Nothing found.'}${drawn}${background} ${metadata}`
}

/** What does not stop an export, but may not be what the user expects of it. */
export function caveatsOf({ checks, history }: ProjectState) {
  const skipped = kindsIn(checks, 'skipped')
  const layers = layersOf(history.document)
  const named = (some: typeof layers) => listed(some.map(({ name }) => `“${name}”`))
  const styling = layers.filter(
    ({ visible, effect, mask }) => visible && !effect.erases && mask.kind !== 'subject'
  )
  // A finding's switched-off layer is in the list of findings already.
  const invisible = layers.filter(({ visible, detectionId }) => !visible && !detectionId)
  return [
    skipped.length > 0 && `${notChecked(skipped)}.`,
    styling.length > 0 &&
      `Only styled, so what is underneath may be recovered: ${named(styling)}.`,
    invisible.length > 0 && `Switched off, so not in the export: ${named(invisible)}.`,
  ].filter((caveat) => caveat !== false)
}
