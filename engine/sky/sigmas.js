import { meanOf } from '../math/averages.js'
import { viewOf } from '../north/views.js'
import { lensSigmaOf } from '../survey/gaps.js'

// What a horizon keeps for its ranges: the `views` behind it, the standard deviation of their lens as
// `lensShare`, and the `doubtfulShare` of their traces.
export function sigmasOf(photos) {
  const counted = photos.length > 0 ? photos : [{}]
  return {
    views: photos.map(viewOf),
    lensShare: Math.sqrt(meanOf(counted, (photo) => lensSigmaOf(photo) ** 2)),
    doubtfulShare: meanOf(counted, ({ trace }) => Number(trace === 'doubtful')),
  }
}
