import {
  Pressable,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native'
import { useTapGuard } from './tapGuard'

export const TOUCH_SIZE = 44

export type TouchProps = Omit<PressableProps, 'style'> & {
  label: string
  /** Takes every tap at once. Only for harmless steps that come in runs, such as Undo. */
  repeatable?: boolean
  style?: StyleProp<ViewStyle>
}

/**
 * The base of every control: named, large enough for a thumb, dimmed while pressed, and deaf
 * to a repeated or late tap.
 */
export function Touch({
  label,
  role = 'button',
  disabled,
  repeatable,
  style,
  onPress,
  ...rest
}: TouchProps) {
  const { view, takesTap } = useTapGuard({
    label,
    isDisabled: !!disabled,
    isRepeatable: !!repeatable,
  })
  return (
    <Pressable
      ref={view}
      role={role}
      aria-label={label}
      disabled={disabled}
      style={({ pressed }) => [
        { minWidth: TOUCH_SIZE, minHeight: TOUCH_SIZE, justifyContent: 'center' },
        style,
        // A busy control says what it is doing, which must stay legible.
        { opacity: disabled && !rest['aria-busy'] ? 0.4 : pressed ? 0.6 : 1 },
      ]}
      onPress={(event) => takesTap(event) && onPress?.(event)}
      {...rest}
    />
  )
}
