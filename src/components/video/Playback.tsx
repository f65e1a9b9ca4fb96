import { useColours } from '@components/common/useColours'
import { useFileUri } from '@hooks/useFileUri'
import { useFrameTimes } from '@hooks/useFrames'
import { frameTimeAt } from '@lib/media/clip/frameTimes'
import { isInBackground, onForegroundChange } from '@lib/platform/foreground'
import { playbackCover } from '@lib/render/playbackCover'
import { editorState, setView, useEditor } from '@state/editor/store'
import { showMessage } from '@state/messages'
import { useEventListener } from 'expo'
import { useVideoPlayer, VideoView } from 'expo-video'
import { useEffect } from 'react'
import { StyleSheet, View } from 'react-native'
import Svg, { Path } from 'react-native-svg'

const FILL = { width: '100%', height: '100%' } as const

function Player({ uri }: { uri: string }) {
  const frameTimes = useFrameTimes()
  const player = useVideoPlayer(uri, (created) => {
    created.allowsExternalPlayback = false
  })

  useEffect(() => {
    player.currentTime = editorState().frameMs / 1000
    player.play()
  }, [player])

  useEffect(() => {
    let request = requestAnimationFrame(function follow() {
      const frameMs = frameTimeAt(frameTimes, 1000 * player.currentTime)
      const now = editorState()
      // Until its first seek lands, a player still reports the start.
      if (now.playing && frameMs > now.frameMs) setView({ frameMs })
      request = requestAnimationFrame(follow)
    })
    return () => cancelAnimationFrame(request)
  }, [player, frameTimes])

  // A phone pauses the player when the app is left, and never resumes it.
  useEffect(
    () => onForegroundChange(() => isInBackground() && setView({ playing: false })),
    []
  )

  useEventListener(player, 'playToEnd', () =>
    setView({ playing: false, frameMs: frameTimeAt(frameTimes, Infinity) })
  )
  useEventListener(player, 'statusChange', ({ status }) => {
    if (status !== 'error') return
    setView({ playing: false })
    showMessage('This device cannot play the clip. You can still step through it.')
  })

  return (
    <VideoView
      player={player}
      nativeControls={false}
      contentFit="fill"
      playsInline
      // Android's default surface ignores the canvas's zoom and what is drawn over it.
      surfaceType="textureView"
      allowsVideoFrameAnalysis={false}
      style={FILL}
    />
  )
}

function Cover() {
  const scene = useEditor((state) => state.scene)
  const frameMs = useEditor((state) => state.frameMs)
  const colourOf = useColours()
  const { width, height, path } = playbackCover(scene, frameMs)
  const colour = colourOf('control')
  return (
    <Svg
      {...FILL}
      viewBox={`0 0 ${width} ${height}`}
      preserveAspectRatio="none"
      style={StyleSheet.absoluteFill}
    >
      <Path
        testID="playback-cover"
        d={path}
        fill={colour}
        stroke={colour}
        strokeLinejoin="round"
      />
    </Svg>
  )
}

/**
 * Plays the open clip from the editor's frame, filling its parent. The player gives the
 * renderer no pixels, so what is hidden shows as plain shapes until it pauses.
 */
export function Playback() {
  const uri = useFileUri(useEditor(({ project }) => project.workingCopyUri))
  if (!uri) return null
  return (
    <View style={StyleSheet.absoluteFill} pointerEvents="none">
      <Player uri={uri} />
      <Cover />
    </View>
  )
}
