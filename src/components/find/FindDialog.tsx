import { Button } from '@components/common/Button'
import { Dialog } from '@components/common/Dialog'
import { ProgressBar } from '@components/common/ProgressBar'
import { Caption } from '@components/common/Text'
import { Checkbox } from '@components/form/Checkbox'
import { NameDialog } from '@components/form/NameDialog'
import { TextField } from '@components/form/TextField'
import { useHideInSet, useOccurrences } from '@hooks/useFind'
import { counted } from '@lib/document/wording'
import { hideAllText } from '@lib/workflow/findLines'
import { searchAgain } from '@state/editor/search'
import { commit, editorState, useEditor } from '@state/editor/store'
import { saveWord } from '@state/find'
import { showMessage } from '@state/messages'
import { useState } from 'react'
import { YStack } from 'tamagui'

type Props = { onClose(): void }

function MatchCount({ phrase }: { phrase: string }) {
  const count = useOccurrences(phrase)?.length
  const found =
    count === 0
      ? 'Not found in this picture.'
      : `${counted(count ?? 0, 'match', 'matches')} in this picture.`
  return (
    <Caption aria-live="polite">
      {phrase === ''
        ? 'In any case, and inside handles.'
        : count === undefined
          ? 'Looking…'
          : found}
    </Caption>
  )
}

function FindInPhoto({ onClose }: Props) {
  const hasWords = useEditor(({ words }) => words.length > 0)
  const [typed, setTyped] = useState('')
  const [isSaved, setSaved] = useState(false)
  const phrase = typed.trim()
  const hiding = useHideInSet()

  function hide() {
    if (phrase === '' || hiding.isPending) return
    if (isSaved) saveWord(phrase)
    hiding.mutate(phrase, { onSuccess: onClose })
  }
  function hideAll() {
    const { scene, words } = editorState()
    commit(hideAllText(scene, words))
    onClose()
  }
  return (
    <Dialog
      title="Find"
      closeLabel={hiding.isPending ? 'Close' : 'Cancel'}
      onClose={onClose}
    >
      <TextField
        label="Word or name"
        autoCapitalize="none"
        value={typed}
        onChangeText={setTyped}
        onSubmitEditing={hide}
      />
      {hiding.isPending && hiding.setLabel ? (
        <YStack minHeight={18} justifyContent="center">
          <ProgressBar label="Find" share={hiding.share} />
        </YStack>
      ) : (
        <MatchCount phrase={phrase} />
      )}
      <Checkbox label="Save it for new pictures" value={isSaved} onChange={setSaved} />
      <Button
        label={hiding.setLabel ?? 'Hide'}
        busy={hiding.isPending}
        disabled={phrase === ''}
        onPress={hide}
      />
      <Button look="soft" label="Hide all text" disabled={!hasWords} onPress={hideAll} />
      <Caption textAlign="center">Then tap each word that may show.</Caption>
    </Dialog>
  )
}

/** A clip's search can be paused and outlive the app, so the word must be a saved one. */
function FindInClip({ onClose }: Props) {
  function search(word: string) {
    saveWord(word)
    void searchAgain(['text'])
    showMessage('Saved in Settings. The clip is being searched for it.')
    onClose()
  }
  return (
    <NameDialog
      title="Save a word and find it"
      label="Word or name"
      name=""
      onSave={search}
      onClose={onClose}
    />
  )
}

export function FindDialog(props: Props) {
  const isPhoto = useEditor(({ project }) => project.kind === 'photo')
  return isPhoto ? <FindInPhoto {...props} /> : <FindInClip {...props} />
}
