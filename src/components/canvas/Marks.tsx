import { type ColourName, useColours } from '@components/common/useColours'
import { Path } from 'react-native-svg'

export const HANDLE_SIZE = 14

type Props = { path: string; colour: ColourName }
type OutlineProps = Props & { dashed?: boolean; width?: number }

/** A line with a dark edge, which shows on any picture. */
export function Outline({ path, colour, dashed, width = 1.5 }: OutlineProps) {
  const colourOf = useColours()
  if (path === '') return null
  const line = { d: path, fill: 'none', strokeLinejoin: 'round' } as const
  return (
    <>
      <Path
        {...line}
        stroke={colourOf('scrim')}
        strokeOpacity={0.5}
        strokeWidth={width + 1.5}
      />
      <Path
        {...line}
        stroke={colourOf(colour)}
        strokeWidth={width}
        strokeDasharray={dashed ? [5, 4] : []}
      />
    </>
  )
}

export function Dots({ path, colour, size }: Props & { size: number }) {
  const colourOf = useColours()
  if (path === '') return null
  const rim = colour === 'outline' ? 'onScrim' : 'outline'
  return (
    <>
      <Path d={path} strokeLinecap="round" stroke={colourOf(rim)} strokeWidth={size} />
      <Path
        d={path}
        strokeLinecap="round"
        stroke={colourOf(colour)}
        strokeWidth={size - 4}
      />
    </>
  )
}
