import { enginePage } from '@lib/services/video/bridge/appEnd'
import { useEffect } from 'react'
import { useStore } from 'zustand'
import EnginePage from './EnginePage'

/** Hosts the video engine in a web view of one pixel, from the first clip on. */
export function VideoEngineHost() {
  const link = useStore(enginePage)
  // The page also goes when the screens do: after a crash, or when Android rebuilds them.
  useEffect(() => link?.onDeath, [link])
  if (!link) return null
  return (
    <EnginePage
      // Android cannot reuse a web view whose process died, so each link has its own.
      key={link.id}
      take={link.take}
      give={link.give}
      dom={{
        containerStyle: {
          position: 'absolute',
          width: 1,
          height: 1,
          pointerEvents: 'none',
        },
        accessibilityElementsHidden: true,
        importantForAccessibility: 'no-hide-descendants',
        onContentProcessDidTerminate: link.onDeath,
        onRenderProcessGone: link.onDeath,
      }}
    />
  )
}
