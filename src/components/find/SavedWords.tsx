import { IconButton } from '@components/common/IconButton'
import { Row, RowGroup } from '@components/common/Rows'
import { NameDialog } from '@components/form/NameDialog'
import { forgetWord, saveWord } from '@state/find'
import { useSettings } from '@state/settings'
import { useState } from 'react'

export function SavedWords() {
  const words = useSettings(({ savedWords }) => savedWords)
  const [isAdding, setAdding] = useState(false)
  function add(word: string) {
    saveWord(word)
    setAdding(false)
  }
  return (
    <>
      <RowGroup
        title="Words to hide"
        note="They are flagged in every new photo and clip, and stay on this device."
      >
        {words.map((word) => (
          <Row key={word} icon="type" label={word}>
            <IconButton
              icon="x"
              size={18}
              colour="secondary"
              label={`Remove ${word}`}
              onPress={() => forgetWord(word)}
            />
          </Row>
        ))}
        <Row icon="plus" label="Add a word" onPress={() => setAdding(true)} />
      </RowGroup>
      {isAdding && (
        <NameDialog
          title="Add a word"
          label="Word or name"
          name=""
          onSave={add}
          onClose={() => setAdding(false)}
        />
      )}
    </>
  )
}
