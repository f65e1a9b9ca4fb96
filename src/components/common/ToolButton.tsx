import { Icon, type IconName } from './Icon'
import { Caption } from './Text'
import { Touch, type TouchProps } from './Touch'

type Props = Omit<TouchProps, 'children'> & { icon: IconName; isCurrent?: boolean }

/** An icon over its name. */
export function ToolButton({ icon, isCurrent, style, ...touch }: Props) {
  const colour = isCurrent ? 'accent' : 'secondary'
  return (
    <Touch
      style={[{ alignItems: 'center', gap: 2, paddingHorizontal: 4 }, style]}
      {...touch}
    >
      <Icon name={icon} colour={colour} />
      <Caption
        color={`$${colour}`}
        fontSize={11}
        lineHeight={14}
        fontWeight={isCurrent ? '700' : '500'}
        textAlign="center"
      >
        {touch.label}
      </Caption>
    </Touch>
  )
}
