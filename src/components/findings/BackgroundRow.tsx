import { Button } from '@components/common/Button'
import { Body, Caption } from '@components/common/Text'
import { Switch } from '@components/form/Switch'
import { choiceOf } from '@lib/document/choices'
import type { Scene } from '@lib/document/document'
import { blurBackground } from '@lib/document/edits/background'
import type { Finding } from '@lib/document/finding'
import { backgroundOf, currentMaskOf, isCompanionIn } from '@lib/document/subject'
import { searchAgain } from '@state/editor/search'
import { commit, editorState, setView, useEditor } from '@state/editor/store'
import { useFocusEffect } from 'expo-router'
import { useCallback, useEffect, useState } from 'react'
import { ActivityIndicator } from 'react-native'
import { XStack, YStack } from 'tamagui'

const WHAT_IT_DOES = 'Shows the subject, erases other heads and blurs the rest.'

function captionOf(scene: Scene, background: Finding) {
  const mask = currentMaskOf(scene, background)
  return background.people?.some((person) => isCompanionIn(mask, person))
    ? `${WHAT_IT_DOES} People who touch the subject stay sharp, with their faces erased.`
    : WHAT_IT_DOES
}

export function BackgroundRow() {
  const scene = useEditor((state) => state.scene)
  const { state } = useEditor(({ checks }) => checks.background)
  const [awaitsSubject, setAwaitsSubject] = useState(false)
  const background = backgroundOf(scene)
  const isOn = !!background && choiceOf(scene.document, background).enabled
  const canChoose =
    isOn && background.frameMs === null && (background.people?.length ?? 0) > 1
  const hasNoSubject = !background && state === 'done'

  // It was switched on before the search had found anyone.
  useEffect(() => {
    if (!awaitsSubject || (!background && state === 'running')) return
    setAwaitsSubject(false)
    if (background) commit(blurBackground(editorState().scene, background, true))
  }, [awaitsSubject, background, state])
  // It shows a face, which must not happen behind another screen.
  useFocusEffect(useCallback(() => () => setAwaitsSubject(false), []))

  function change(value: boolean) {
    if (background) return commit(blurBackground(scene, background, value))
    if (state !== 'running') void searchAgain(['background'])
    setAwaitsSubject(true)
  }

  return (
    <YStack paddingHorizontal="$4" paddingVertical="$3">
      <XStack alignItems="center" gap="$2">
        <YStack flex={1}>
          <Body fontWeight="700">Blur background</Body>
          <Caption>
            {background
              ? captionOf(scene, background)
              : hasNoSubject
                ? 'No subject was found, so there is no background to blur.'
                : awaitsSubject
                  ? 'Looking for the subject. Nothing is blurred yet.'
                  : WHAT_IT_DOES}
          </Caption>
        </YStack>
        {awaitsSubject && <ActivityIndicator aria-label="Looking for the subject" />}
        {!hasNoSubject && !awaitsSubject && (
          <Switch label="Blur background" value={isOn} onChange={change} />
        )}
      </XStack>
      {canChoose && (
        <Button
          look="secondary"
          compact
          icon="user"
          label="Choose subject"
          style={{ alignSelf: 'flex-start' }}
          onPress={() => setView({ tool: 'subject', panel: null, spotlight: null })}
        />
      )}
    </YStack>
  )
}
