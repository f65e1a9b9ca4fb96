'use dom'

import type { Pipe } from '@lib/services/video/bridge/lanes'
import { serveEngine } from '@lib/services/video/bridge/pageEnd'
import type { DOMProps } from 'expo/dom'
import { useEffect } from 'react'

let isServing = false

/** React Native has no WebCodecs and a web view has, so the video engine lives here. */
export default function EnginePage({ take, give }: Pipe & { dom?: DOMProps }) {
  useEffect(() => {
    if (isServing) return
    isServing = true
    void serveEngine({ take, give })
  }, [take, give])
  return null
}
