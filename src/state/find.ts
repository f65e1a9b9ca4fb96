// Find, for the open photo and the rest of its set. A phrase is stored only if the user saves it.

import { counted } from '@lib/document/wording'
import { messageOf, UserError } from '@lib/errors'
import { unattended } from '@lib/jobs/job'
import { occurrencesIn, withOccurrencesHidden } from '@lib/workflow/find'
import { changeProject, editorState } from './editor/store'
import { listLibrary } from './library'
import { setOf } from './sets'
import { useSettings } from './settings'
import { saveChanged, searchAndSave, withStoredProject } from './storedProjects'

const without = (words: readonly string[], word: string) =>
  words.filter((each) => each.toLowerCase() !== word.toLowerCase())

export const saveWord = (word: string) =>
  useSettings.setState(({ savedWords }) => ({
    savedWords: [...without(savedWords, word), word],
  }))

export const forgetWord = (word: string) =>
  useSettings.setState(({ savedWords }) => ({ savedWords: without(savedWords, word) }))

/** Gives the number of places where the phrase is now hidden. */
export async function hideInOpenPhoto(phrase: string) {
  const { project } = editorState()
  const occurrences = await occurrencesIn(project, [phrase], unattended())
  if (editorState().project.id !== project.id)
    throw new UserError('notReady', 'The photo was closed before Find had ended.')
  changeProject((state) => withOccurrencesHidden(state, occurrences))
  return occurrences.length
}

const hideInStoredPhoto = (id: string, phrase: string) =>
  withStoredProject(id, async (stored) => {
    // The search comes first, so that a name that it flags gets no second row.
    const state = await searchAndSave(stored, unattended())
    const occurrences = await occurrencesIn(state.project, [phrase], unattended())
    await saveChanged(state, withOccurrencesHidden(state, occurrences))
    return occurrences.length
  })

/** Hides a phrase in every photo of the open project's set, and gives what to tell the user. */
export async function hideInSet(phrase: string, report: (share: number) => void) {
  const { id } = editorState().project
  const members = setOf(id, await listLibrary())
  const photos = members.filter(({ kind }) => kind === 'photo')
  let done = 0
  const results = await Promise.allSettled(
    photos.map((photo) =>
      (photo.id === id
        ? hideInOpenPhoto(phrase)
        : hideInStoredPhoto(photo.id, phrase)
      ).finally(() => report(++done / photos.length))
    )
  )
  const counts = results.map((result, at) => {
    if (result.status === 'fulfilled') return result.value
    const place = members.findIndex((member) => member.id === photos[at]?.id) + 1
    const which = members.length > 1 ? `picture ${place}` : 'this picture'
    throw new UserError(
      'notReady',
      `Find failed in ${which}. ${messageOf(result.reason)}`
    )
  })
  const total = counts.reduce((sum, count) => sum + count, 0)
  const spread =
    photos.length > 1
      ? `, in ${counts.filter(Boolean).length} of ${photos.length} pictures`
      : ''
  return [
    total > 0
      ? `Hidden in ${counted(total, 'place')}${spread}.`
      : 'Not found. Look for yourself too.',
    ...(photos.length < members.length ? ['Clips were not searched.'] : []),
  ].join(' ')
}
