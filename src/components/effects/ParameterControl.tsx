import { Button } from '@components/common/Button'
import { ChipGroup } from '@components/form/ChipGroup'
import { Slider } from '@components/form/Slider'
import { usePickStickerMutation } from '@hooks/mutations/usePickStickerMutation'
import { BAR_STYLES, EFFECT_RANGES } from '@lib/document/effect'
import { BAR_LABELS } from '@lib/render/effects'
import type { EffectParameter } from '@lib/render/effects/definition'
import { ColourChoices, EmojiChoices } from './Swatches'
import type { EffectTarget } from './useEffectTargets'

const BAR_STYLE_NAMES = {
  square: 'Square',
  rounded: 'Rounded',
  blended: 'Blended',
  plate: 'Plate',
}

const SLIDERS = {
  strength: { label: 'Strength' },
  blockSize: { label: 'Block size', unit: ' px' },
  feather: { label: 'Feather', unit: ' px' },
  opacity: { label: 'Opacity', unit: '%' },
} as const

type Props = { target: EffectTarget }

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
  const { effect, change } = target
  if (parameter === 'colour')
    return (
      <ColourChoices
        value={effect.colour}
        onChange={(colour) => change('Colour', { colour })}
      />
    )
  if (parameter === 'emoji')
    return (
      <EmojiChoices
        value={effect.emoji}
        onChange={(emoji) => change('Emoji', { emoji })}
      />
    )
  if (parameter === 'bar')
    return (
      <ChipGroup
        label="Style"
        options={BAR_STYLES.map((value) => ({ value, label: BAR_STYLE_NAMES[value] }))}
        value={effect.bar ?? 'square'}
        onChange={(bar) => change(BAR_LABELS[bar], { bar })}
      />
    )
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
