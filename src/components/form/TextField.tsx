import { Caption } from '@components/common/Text'
import { useTextScale } from '@components/common/TextScale'
import { useColours } from '@components/common/useColours'
import { TextInput, type TextInputProps } from 'react-native'

const LONGEST = 60

/** A dialog's one line of text. Suggestions are off, so the keyboard learns no private word. */
export function TextField({ label, ...input }: TextInputProps & { label: string }) {
  const colourOf = useColours()
  const textScale = useTextScale()
  return (
    <>
      <Caption>{label}</Caption>
      <TextInput
        aria-label={label}
        allowFontScaling={false}
        autoComplete="off"
        autoCorrect={false}
        autoFocus
        selectTextOnFocus
        maxLength={LONGEST}
        returnKeyType="done"
        style={{
          minHeight: 48,
          paddingHorizontal: 12,
          fontSize: 16 * textScale,
          borderRadius: 10,
          borderWidth: 1,
          borderColor: colourOf('control'),
          color: colourOf('color'),
        }}
        {...input}
      />
    </>
  )
}
