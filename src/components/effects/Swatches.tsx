import { Touch } from '@components/common/Touch'
import { Chip } from '@components/form/Chip'
import { MATCH_SURROUNDINGS } from '@lib/document/effect'
import { EMOJI, EMOJI_SIDE, type Emoji } from '@lib/render/effects/emojiArt'
import type { ReactNode } from 'react'
import Svg, { Circle, Path } from 'react-native-svg'
import { View, XStack } from 'tamagui'

/** These are paint for the picture, and so not the theme's colours. */
const PAINTS = {
  Black: '#000000',
  Grey: '#808080',
  White: '#ffffff',
  Red: '#e5384b',
  Orange: '#f28c1e',
  Yellow: '#ffd43b',
  Green: '#2f9e44',
  Teal: '#12a5a5',
  Blue: '#2b7fff',
  Navy: '#1b2a5c',
  Purple: '#8445d9',
  Pink: '#f06fae',
  Brown: '#7a4b2a',
  Beige: '#e8d3b5',
}

const SWATCH_SIDE = 30

type SwatchProps = {
  label: string
  selected: boolean
  onPress(): void
  children: ReactNode
}

const Swatch = ({ selected, children, ...touch }: SwatchProps) => (
  <Touch role="radio" aria-checked={selected} style={{ alignItems: 'center' }} {...touch}>
    <View
      padding={2}
      borderWidth={2}
      borderRadius="$round"
      borderColor={selected ? '$accent' : 'transparent'}
    >
      <Svg
        width={SWATCH_SIDE}
        height={SWATCH_SIDE}
        viewBox={`0 0 ${EMOJI_SIDE} ${EMOJI_SIDE}`}
      >
        {children}
      </Svg>
    </View>
  </Touch>
)

type Props = { value: string; onChange(value: string): void }

export function ColourChoices({ value, onChange }: Props) {
  const middle = EMOJI_SIDE / 2
  return (
    <XStack role="radiogroup" aria-label="Colour" flexWrap="wrap" alignItems="center">
      <Chip
        label="Match surroundings"
        selected={value === MATCH_SURROUNDINGS}
        onPress={() => onChange(MATCH_SURROUNDINGS)}
      />
      {Object.entries(PAINTS).map(([name, colour]) => (
        <Swatch
          key={name}
          label={name}
          selected={colour === value}
          onPress={() => onChange(colour)}
        >
          <Circle
            cx={middle}
            cy={middle}
            r={middle - 2}
            fill={colour}
            stroke={PAINTS.Grey}
            strokeWidth={3}
          />
        </Swatch>
      ))}
    </XStack>
  )
}

/** The same drawing that the export gets, whatever emoji font the device has. */
const emojiPaths = ({ parts }: Emoji) =>
  parts.map(({ path, colour, line }) => (
    <Path
      key={path + colour}
      d={path}
      fill={line ? 'none' : colour}
      stroke={line ? colour : 'none'}
      strokeWidth={line}
      strokeLinecap="round"
    />
  ))

export const EmojiChoices = ({ value, onChange }: Props) => (
  <XStack role="radiogroup" aria-label="Emoji" flexWrap="wrap">
    {EMOJI.map((art) => (
      <Swatch
        key={art.emoji}
        label={art.label}
        selected={art.emoji === value}
        onPress={() => onChange(art.emoji)}
      >
        {emojiPaths(art)}
      </Swatch>
    ))}
  </XStack>
)
