import type { Size } from '@lib/geometry'
import { useId } from 'react'
import { StyleSheet } from 'react-native'
import Svg, { Path, Pattern, Rect } from 'react-native-svg'

export type BackdropKind = 'checkerboard' | 'white'

/** Middle greys, whatever the theme, so that black writing and white writing both show. */
const GREYS = { light: '#A6A6A6', dark: '#8F8F8F' }
/** What a JPEG puts behind transparent pixels. */
const WHITE = '#FFFFFF'
const SQUARE = 8

/** What shows through a transparent picture. */
export function Backdrop({ kind, ...size }: Size & { kind: BackdropKind }) {
  const id = useId().replace(/\W/g, '')
  return (
    <Svg {...size} style={StyleSheet.absoluteFill}>
      <Pattern
        id={id}
        width={2 * SQUARE}
        height={2 * SQUARE}
        patternUnits="userSpaceOnUse"
      >
        <Rect width={2 * SQUARE} height={2 * SQUARE} fill={GREYS.light} />
        <Path
          d={`M0 0h${SQUARE}v${2 * SQUARE}h${SQUARE}v${-SQUARE}H0z`}
          fill={GREYS.dark}
        />
      </Pattern>
      <Rect {...size} fill={kind === 'white' ? WHITE : `url(#${id})`} />
    </Svg>
  )
}
