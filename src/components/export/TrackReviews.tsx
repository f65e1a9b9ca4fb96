import { Row, RowGroup } from '@components/common/Rows'
import { goBack } from '@components/common/Screen'
import { lostNames } from '@components/video/lostNames'
import { openReview } from '@hooks/useReview'
import type { Review } from '@lib/document/reviews'
import { clockTime } from '@lib/document/wording'
import { useEditor } from '@state/editor/store'

function openInEditor(review: Review) {
  openReview(review)
  goBack()
}

export function TrackReviews({ reviews }: { reviews: readonly Review[] }) {
  const scene = useEditor((state) => state.scene)
  if (reviews.length === 0) return null
  return (
    <RowGroup
      title="Needs review"
      note="The app lost track of something here, so its mask is a guess. Watch each part before you save."
    >
      {reviews.map((review) => (
        <Row
          key={review.frameMs}
          icon="alert-triangle"
          label={`${lostNames(scene, review)} at ${clockTime(review.frameMs)}`}
          onPress={() => openInEditor(review)}
        />
      ))}
    </RowGroup>
  )
}
