import { Button } from '@components/common/Button'
import { Touch } from '@components/common/Touch'
import { Slider } from '@components/form/Slider'
import { usePickStickerMutation } from '@hooks/mutations/usePickStickerMutation'
import { EFFECT_RANGES } from '@lib/document/effect'
import type { EffectParameter } from '@lib/render/effects/definition'
import { EMOJI, EMOJI_SIDE, type Emoji } from '@lib/render/effects/emojiArt'
import type { ReactNode } from 'react'
import Svg, { Circle, Path } from 'react-native-svg'
import { View, XStack } from 'tamagui'
import type { EffectTarget } from './useEffectTargets'

const SLIDERS = {
  strength: { label: 'Strength' },
  blockSize: { label: 'Block size', unit: ' px' },
  feather: { label: 'Feather', unit: ' px' },
  opacity: { label: 'Opacity', unit: '%' },
} as const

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

type Props = { target: EffectTarget }

function ColourChoices({ target }: Props) {
  const middle = EMOJI_SIDE / 2
  return (
    <XStack role="radiogroup" aria-label="Colour" flexWrap="wrap">
      {Object.entries(PAINTS).map(([name, colour]) => (
        <Swatch
          key={name}
          label={name}
          selected={colour === target.effect.colour}
          onPress={() => target.change('Colour', { colour })}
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

const EmojiChoices = ({ target }: Props) => (
  <XStack role="radiogroup" aria-label="Emoji" flexWrap="wrap">
    {EMOJI.map((art) => (
      <Swatch
        key={art.emoji}
        label={art.label}
        selected={art.emoji === target.effect.emoji}
        onPress={() => target.change('Emoji', { emoji: art.emoji })}
      >
        {emojiPaths(art)}
      </Swatch>
    ))}
  </XStack>
)

function StickerButton({ target }: Props) {
  const pick = usePickStickerMutation()
  const onSuccess = (stickerUri: string | null) =>
    stickerUri && target.change('Sticker picture', { stickerUri })
  return (
    <Button
      compact
      look={target.effect.stickerUri ? 'secondary' : 'primary'}
      icon="image"
      label={target.effect.stickerUri ? 'Change the picture' : 'Choose a picture'}
      busy={pick.isPending}
      onPress={() => pick.mutate(undefined, { onSuccess })}
    />
  )
}

export function ParameterControl({
  parameter,
  target,
}: Props & { parameter: EffectParameter }) {
  if (parameter === 'colour') return <ColourChoices target={target} />
  if (parameter === 'emoji') return <EmojiChoices target={target} />
  if (parameter === 'stickerUri') return <StickerButton target={target} />
  const slider = SLIDERS[parameter]
  return (
    <Slider
      {...slider}
      {...EFFECT_RANGES[parameter]}
      value={target.effect[parameter]}
      onDrag={(value) => target.preview(value === null ? null : { [parameter]: value })}
      onChange={(value) =>
        target.change(`${slider.label} ${value}`, { [parameter]: value })
      }
    />
  )
}
