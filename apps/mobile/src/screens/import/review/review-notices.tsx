// What review says above its drafts: how they compare with the bank, what may fix the held ones, and what is left out.
import { counted } from '@aqb/domain';
import type { LeftOut } from '@aqb/formats';
import type { DraftCounts, DraftGroup, StoredImport } from '@aqb/storage';

import { Banner, Column } from '../../../components/kit';
import { space } from '../../../theme';
import { AiReviewNotice } from '../ai-review-notice';
import { describeLeftOut, EDITION_GROUPS, GROUPS } from './wording';

interface ReviewNoticesProps {
  job: StoredImport;
  counts: DraftCounts;
  group: DraftGroup;
  onGroup: (group: DraftGroup) => void;
  onAddKey?: () => void;
  onCorrectLayout?: () => void;
  onAcceptDoubted: () => void;
}

export function ReviewNotices({
  job,
  counts,
  group,
  onGroup,
  onAddKey,
  onCorrectLayout,
  onAcceptDoubted,
}: ReviewNoticesProps) {
  const { hint } = GROUPS[group];
  const isAll = group === 'all';
  const leftOut = isAll ? describeLeftOut(JSON.parse(job.leftOut) as LeftOut[]) : [];
  const lacksKey = isAll && !job.appliedBefore && onAddKey && counts.unanswered > counts.all / 2;
  const mayBeMisread =
    !lacksKey && counts.problems > (group === 'problems' ? 0 : isAll ? counts.all / 3 : Infinity);
  const hasDoubts = counts.doubted > 0 && (isAll || group === 'problems');
  return (
    <Column style={{ paddingBottom: space.sm }}>
      {hint && <Banner tone="neutral" message={hint} />}
      {isAll && counts.changed + counts.gone > 0 && (
        <Banner
          icon="compare"
          title="Compared with your bank"
          message={EDITION_GROUPS.map((each) => `${counts[each].toLocaleString()} ${each}`).join(', ')}
          action={{ label: 'See', onPress: () => onGroup(counts.changed > 0 ? 'changed' : 'gone') }}
        />
      )}
      {lacksKey && (
        <Banner
          icon="key"
          message="Most questions have no answer. Is the key in another file?"
          action={{ label: 'Add key', onPress: onAddKey }}
        />
      )}
      {hasDoubts && (
        <Banner
          icon="select"
          message={`Held as a precaution: ${counted(counts.doubted, 'draft')}. Accept them if they look right.`}
          action={{ label: 'Accept', onPress: onAcceptDoubted }}
        />
      )}
      {mayBeMisread && onCorrectLayout && (
        <Banner
          message="Was the file misread? Say what one line or column is, and all of it is read again."
          action={{ label: 'Correct', onPress: onCorrectLayout }}
        />
      )}
      {leftOut.length > 0 && <Banner tone="neutral" title="Left out" message={leftOut.join('\n')} />}
      {(isAll || group === 'problems' || job.source !== 'manual') && <AiReviewNotice job={job} />}
    </Column>
  );
}
