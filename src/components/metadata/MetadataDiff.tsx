import { RowGroup } from '@components/common/Rows'
import { type BodyProps, Caption } from '@components/common/Text'
import { useIsTextLarge } from '@components/common/TextScale'
import { METADATA_FIELDS, METADATA_KEYS, type Metadata } from '@lib/document/metadata'
import { describe } from '@lib/media/metadata/describe'
import { Platform } from 'react-native'
import { styled, XStack } from 'tamagui'

export const NO_LOCATION = Platform.select({
  android: 'None found. Android removes it from what you pick, so it cannot be kept.',
  default: 'None found',
})

/** A longer value that is kept gets the table's whole width, so that it can be read. */
const LONGEST_IN_CELL = 40

const Line = styled(XStack, {
  role: 'row',
  flexWrap: 'wrap',
  columnGap: '$2',
  paddingHorizontal: '$3',
  paddingVertical: 10,
})

const Cell = (text: BodyProps) => (
  <Caption role="cell" flex={1} flexBasis={0} color="$color" {...text} />
)

/** Large text gets a line of its own, above the two values. */
function FirstCell(text: BodyProps) {
  return <Cell {...(useIsTextLarge() && { flexBasis: '100%' })} {...text} />
}

function BeforeCell(text: BodyProps) {
  return <Cell flex={useIsTextLarge() ? 1.4 : 1.7} color="$secondary" {...text} />
}

function DiffRow({
  label,
  before,
  after,
}: {
  label: string
  before: string
  after?: string
}) {
  const isLong = after !== undefined && after.length > LONGEST_IN_CELL
  return (
    <Line>
      <FirstCell role="rowheader" fontWeight="600">
        {label}
      </FirstCell>
      <BeforeCell numberOfLines={isLong ? 1 : 4}>{before}</BeforeCell>
      <Cell {...(after === undefined && { color: '$success', fontWeight: '600' })}>
        {isLong ? 'Kept:' : (after ?? 'Removed')}
      </Cell>
      {isLong && (
        <Cell flexBasis="100%" paddingTop="$1">
          {after}
        </Cell>
      )}
    </Line>
  )
}

type Props = {
  before: Metadata
  after: Metadata
  alwaysRemoved: readonly string[]
}

export function MetadataDiff({ before, after, alwaysRemoved }: Props) {
  return (
    <RowGroup title="Metadata" role="table">
      <Line>
        <FirstCell role="columnheader" color="$secondary">
          Field
        </FirstCell>
        <BeforeCell role="columnheader">Before</BeforeCell>
        <Cell role="columnheader" color="$secondary">
          After
        </Cell>
      </Line>
      {!before.location && (
        <DiffRow label="Location" before={NO_LOCATION} after="No location in this copy" />
      )}
      {METADATA_KEYS.map((key) => {
        const [was, is] = [before[key], after[key]]
        return (
          was !== undefined && (
            <DiffRow
              key={key}
              label={METADATA_FIELDS[key].label}
              before={describe(key, was)}
              after={is && describe(key, is)}
            />
          )
        )
      })}
      {alwaysRemoved.length > 0 && (
        <DiffRow label="Other" before={alwaysRemoved.join(', ')} />
      )}
    </RowGroup>
  )
}
