import { RowGroup } from '@components/common/Rows'
import { type BodyProps, Caption } from '@components/common/Text'
import { useIsTextLarge } from '@components/common/TextScale'
import { METADATA_FIELDS, METADATA_KEYS, type Metadata } from '@lib/document/metadata'
import { describe } from '@lib/media/metadata/describe'
import { styled, XStack } from 'tamagui'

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
  return (
    <Line>
      <FirstCell role="rowheader" fontWeight="600">
        {label}
      </FirstCell>
      <BeforeCell numberOfLines={4}>{before}</BeforeCell>
      <Cell
        numberOfLines={4}
        {...(after === undefined && { color: '$success', fontWeight: '600' })}
      >
        {after ?? 'Removed'}
      </Cell>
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
        <DiffRow label="Location" before="No location in this copy" after="None" />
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
