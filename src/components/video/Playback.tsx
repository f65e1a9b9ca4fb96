import { useColours } from '@components/common/useColours'
import { useFileUri } from '@hooks/useFileUri'
import { useFrameTimes } from '@hooks/useFrames'
import { frameTimeAt } from '@lib/media/clip/frameTimes'
import { isInBackground, onForegroundChange } from '@lib/platform/foreground'
import { playbackCover } from '@lib/render/playbackCover'
import { editorState, setView, useEditor } from '@state/editor/store'
import { showMessage } from '@state/messages'
import { useEventListener } from 'expo'
import { useVideoPlayer, type VideoPlayer, VideoView } from 'expo-video'
import { useEffect, useState } from 'react'
import { StyleSheet } from 'react-native'
import Animated, { css } from 'react-native-reanimated'
import Svg, { Path } from 'react-native-svg'

/** The player runs on while the cover is drawn, so each cover reaches this far ahead. */
export const LEAD_MS = 200
/** The player's picture can be this far from the time that it reports. */
const CLOCK_ERROR_MS = 40
const RENEW_MS = 40

const FILL = { width: '100%', height: '100%' } as const
const VEIL = css.keyframes({ from: { opacity: 0 }, to: { opacity: 1 } })

type Props = { rate: number; isPeeking: boolean }

const clockStartMs = () => editorState().project.clockStartMs ?? 0
const timeOf = (player: VideoPlayer) => 1000 * player.currentTime - clockStartMs()

/** Starts the player at the editor's frame, and moves the editor along with it. */
function useSharedClock(player: VideoPlayer) {
  const frameTimes = useFrameTimes()
  const playing = useEditor((state) => state.playing)

  useEffect(() => {
    player.currentTime = (clockStartMs() + editorState().frameMs) / 1000
  }, [player])

  useEffect(() => {
    let request = requestAnimationFrame(function follow() {
      const frameMs = frameTimeAt(frameTimes, timeOf(player))
      const now = editorState()
      // Until its first seek lands, a player still reports the start.
      if (now.playing && frameMs > now.frameMs) setView({ frameMs })
      request = requestAnimationFrame(follow)
    })
    return () => cancelAnimationFrame(request)
  }, [player, frameTimes])

  useEffect(() => (playing ? player.play() : player.pause()), [player, playing])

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
}

/** What to cover from the player's time on, and the clock time at which that runs out. */
function coverNow(player: VideoPlayer, rate: number) {
  const { scene, soloLayerId, frameMs } = editorState()
  const playerMs = timeOf(player)
  const expiresAt = Date.now() + LEAD_MS - CLOCK_ERROR_MS
  const fromMs = Math.max(frameMs, playerMs) - CLOCK_ERROR_MS
  const untilMs = Math.max(frameMs, playerMs) + rate * LEAD_MS
  return { ...playbackCover(scene, soloLayerId, fromMs, untilMs), expiresAt }
}

/**
 * The player does not wait for script. So each cover comes with a veil that the system
 * itself draws when the cover runs out, unless the next has replaced it by then.
 */
function Cover({ player, rate }: { player: VideoPlayer; rate: number }) {
  const [cover, setCover] = useState(() => coverNow(player, rate))
  useEffect(() => {
    const timer = setInterval(() => setCover(coverNow(player, rate)), RENEW_MS)
    return () => clearInterval(timer)
  }, [player, rate])
  const { width, height, path, expiresAt } = cover
  const colour = useColours()('control')
  return (
    <>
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
      <Animated.View
        key={expiresAt}
        testID="playback-veil"
        style={[
          StyleSheet.absoluteFill,
          {
            backgroundColor: colour,
            animationName: VEIL,
            animationDelay: Math.max(0, expiresAt - Date.now()),
            animationDuration: 1,
            animationFillMode: 'both',
          },
        ]}
      />
    </>
  )
}

function Player({ uri, rate, isPeeking }: Props & { uri: string }) {
  const player = useVideoPlayer(uri, (created) => {
    created.allowsExternalPlayback = false
  })
  useEffect(() => {
    player.playbackRate = rate
  }, [player, rate])
  useSharedClock(player)
  return (
    <>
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
      {!isPeeking && <Cover player={player} rate={rate} />}
    </>
  )
}

/**
 * Plays the open clip from the editor's frame, filling its parent. The player gives the
 * renderer no pixels, so what is hidden shows as plain shapes until it pauses.
 */
export function Playback(props: Props) {
  const uri = useFileUri(useEditor(({ project }) => project.workingCopyUri))
  return uri && <Player uri={uri} {...props} />
}
