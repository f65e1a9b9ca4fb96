import { Button } from '@components/common/Button'
import { ColourChoices, EmojiChoices } from '@components/effects/Swatches'
import { Chip } from '@components/form/Chip'
import { ChipGroup } from '@components/form/ChipGroup'
import { lookOf } from '@lib/document/choices'
import type { BarStyle, Effect } from '@lib/document/effect'
import { type FindingKind, KINDS } from '@lib/document/kinds'
import { midSentence } from '@lib/document/wording'
import { BAR_LABELS, labelOf } from '@lib/render/effects'
import { useEditor } from '@state/editor/store'
import { chooseLook } from '@state/findingLooks'

const SHORT_NAMES = {
  gaussianBlur: 'Blur',
  pixelate: 'Pixelate',
  solidColour: 'Colour',
  emoji: 'Emoji',
} as const

const nameOf = (effect: Effect) =>
  (SHORT_NAMES as Partial<Record<string, string>>)[effect.type] ?? labelOf(effect)

/** The few that are offered here, by name. The Effects sheet has them all. */
function looksFor(kind: FindingKind) {
  const usual = KINDS[kind].effect
  const isBarred = usual.type === 'blackBar'
  const styles: BarStyle[] = isBarred
    ? [usual.bar ?? 'square', 'blended', 'square']
    : ['square']
  const bars = styles.map((bar) => [BAR_LABELS[bar], { type: 'blackBar', bar }])
  const others = Object.entries(SHORT_NAMES).map(([type, name]) => [name, { type }])
  const looks = isBarred ? [...bars, ...others] : [...others, ...bars]
  return Object.fromEntries(looks) as Record<string, Partial<Effect>>
}

const useLook = (kind: FindingKind) =>
  useEditor(({ scene }) => lookOf(scene.document, kind))

type Props = { kind: FindingKind }

export function LookButtons({
  kind,
  isOpen,
  onPress,
}: Props & { isOpen: boolean; onPress(): void }) {
  const look = useLook(kind)
  // In a clip the whole head is always hidden.
  const isPhoto = useEditor(({ project }) => project.kind === 'photo')
  return (
    <>
      {kind === 'face' && isPhoto && (
        <Chip
          role="checkbox"
          label="Whole head"
          selected={!!look.wholeHead}
          onPress={() => chooseLook(kind, { wholeHead: !look.wholeHead })}
        />
      )}
      <Button
        look="secondary"
        compact
        icon="droplet"
        label={nameOf(look)}
        aria-expanded={isOpen}
        onPress={onPress}
      />
    </>
  )
}

export function LookChoices({ kind }: Props) {
  const look = useLook(kind)
  const looks = looksFor(kind)
  const choose = (parts: Partial<Effect> = {}) => chooseLook(kind, parts)
  return (
    <>
      <ChipGroup
        label={`Look of ${midSentence(KINDS[kind].label.many)}`}
        options={Object.keys(looks).map((name) => ({ value: name, label: name }))}
        value={nameOf(look)}
        onChange={(name) => choose(looks[name])}
      />
      {look.type === 'solidColour' && (
        <ColourChoices value={look.colour} onChange={(colour) => choose({ colour })} />
      )}
      {look.type === 'emoji' && (
        <EmojiChoices value={look.emoji} onChange={(emoji) => choose({ emoji })} />
      )}
    </>
  )
}
