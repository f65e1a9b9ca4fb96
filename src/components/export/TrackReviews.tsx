import { Row, RowGroup } from '@components/common/Rows'
import { goBack } from '@components/common/Screen'
import type { Review } from '@lib/document/reviews'
import { clockTime, findingNames } from '@lib/document/wording'
import { spotlightOn } from '@lib/editing/canvas/spotlight'
import { editorState, setView, useEditor } from '@state/editor/store'

function openInEditor({ finding, layer, frameMs }: Review) {
  setView({
    frameMs,
    panel: null,
    tool: 'find',
    selectedLayerId: layer?.id ?? null,
    spotlight: finding ? spotlightOn(editorState().scene, finding, frameMs) : null,
  })
  goBack()
}

export function TrackReviews({ reviews }: { reviews: readonly Review[] }) {
  const names = findingNames(useEditor(({ findings }) => findings))
  if (reviews.length === 0) return null
  return (
    <RowGroup
      title="Needs review"
      note="Tracking was lost here, so the mask is held and widened. Open each one to approve or correct it."
    >
      {reviews.map((review) => {
        const { finding, layer, frameMs } = review
        return (
          <Row
            key={`${finding?.id ?? layer?.id} ${frameMs}`}
            icon="alert-triangle"
            label={`${layer?.name ?? names.get(finding?.id ?? '')} at ${clockTime(frameMs)}`}
            onPress={() => openInEditor(review)}
          />
        )
      })}
    </RowGroup>
  )
}
