// The drafts of one import, in groups, with what its files held that is left out.
import { counted } from '@aqb/domain';
import {
  acceptDrafts,
  discardHeldDrafts,
  discardImportDraft,
  listImportDrafts,
  setDraftKey,
} from '@aqb/storage';
import type { DraftCounts, DraftGroup, ImportDraft, StoredImport } from '@aqb/storage';
import { type ReactNode, useCallback, useState } from 'react';

import { ActionMenu, Chip, ChipRow, Empty, PagedList, Screen, TextScale } from '../../../components/kit';
import { useAppNavigation } from '../../../hooks/use-app-navigation';
import { usePagedQuery } from '../../../hooks/use-live-query';
import { askToConfirm } from '../../../stores/dialogs';
import { runAction } from '../../../workflows/actions';
import { confirmDiscard } from '../job-actions';
import { AddBar } from './add-bar';
import { DraftCard } from './draft-card';
import { ReviewNotices } from './review-notices';
import { TargetSheet } from './target-sheet';
import { EDITION_GROUPS, GROUPS } from './wording';

interface DraftListProps {
  job: StoredImport;
  counts: DraftCounts | undefined;
  group: DraftGroup;
  onGroup: (group: DraftGroup) => void;
  openId: number | undefined;
  onOpen: (draftId: number) => void;
  /** The drafts have been compared with another bank, and have new ids. */
  onRetargeted: () => void;
  /** Left out where the files have no layout to correct. */
  onCorrectLayout?: () => void;
  /** Left out where no key in another file could help. */
  onAddKey?: () => void;
  onAcceptDoubted: () => void;
  /** Takes the place of "Add" while the drafts are made anew. */
  running: ReactNode;
}

export function DraftList({
  job,
  counts,
  group,
  onGroup,
  openId,
  onOpen,
  onRetargeted,
  onCorrectLayout,
  onAddKey,
  onAcceptDoubted,
  running,
}: DraftListProps) {
  const { id } = job;
  const navigation = useAppNavigation();
  const [retargeting, setRetargeting] = useState(false);
  const drafts = usePagedQuery<ImportDraft>((db, page) => listImportDrafts(db, id, group, page), [id, group]);

  const accept = useCallback(
    (which: number | DraftGroup, wanted: boolean) =>
      void runAction((database) => database.write((tx) => acceptDrafts(tx, id, which, wanted))),
    [id],
  );
  const setKey = useCallback(
    (draftId: number, key: string) =>
      void runAction((database) => database.write((tx) => setDraftKey(tx, id, draftId, key))),
    [id],
  );

  const discard = useCallback(
    (draftId: number) =>
      void runAction((database) => database.write((tx) => discardImportDraft(tx, id, draftId))),
    [id],
  );

  async function discardHeld() {
    const title = `Discard ${counted(counts?.problems ?? 0, 'held draft')}?`;
    if (await askToConfirm({ title, confirmLabel: 'Discard', destructive: true }))
      await runAction((database) => database.write((tx) => discardHeldDrafts(tx, id)));
  }

  const isEdition = !!counts && counts.changed + counts.gone > 0;
  const groups = (Object.keys(GROUPS) as DraftGroup[]).filter(
    (each) => each === group || isEdition || !EDITION_GROUPS.includes(each),
  );
  const { label, whenEmpty } = GROUPS[group];
  const scope = group === 'all' ? 'all' : `all ${label.toLowerCase()}`;

  return (
    <Screen
      title="Import review"
      subtitle={job.fileName}
      actions={
        <ActionMenu
          label="Import actions"
          actions={[
            group !== 'problems' && {
              label: `${group === 'gone' ? 'Remove' : 'Accept'} ${scope}`,
              icon: 'select',
              onPress: () => accept(group, true),
            },
            group !== 'problems' && {
              label: `${group === 'gone' ? 'Keep' : 'Drop'} ${scope}`,
              icon: 'minus',
              onPress: () => accept(group, false),
            },
            group === 'problems' &&
              !!counts?.problems &&
              !job.appliedBefore && {
                label: 'Discard all problems',
                icon: 'minus',
                onPress: () => void discardHeld(),
              },
            !!onAddKey && { label: 'Add the answer key', icon: 'key', onPress: onAddKey },
            !!onCorrectLayout && {
              label: 'Correct the reading',
              icon: 'listNumbered',
              onPress: onCorrectLayout,
            },
            { label: 'Change bank or folder', icon: 'folderMove', onPress: () => setRetargeting(true) },
            {
              label: job.appliedBefore ? 'Discard held drafts' : 'Discard import',
              icon: 'trash',
              destructive: true,
              onPress: () => void confirmDiscard(job).then((discarded) => discarded && navigation.goBack()),
            },
          ]}
        />
      }
      footer={
        running || (counts && <AddBar job={job} counts={counts} onChooseBank={() => setRetargeting(true)} />)
      }
    >
      <TextScale within="pinned">
        <ChipRow>
          {groups.map((each) => (
            <Chip
              key={each}
              label={GROUPS[each].label}
              count={counts?.[each]}
              selected={each === group}
              onPress={() => onGroup(each)}
            />
          ))}
        </ChipRow>
      </TextScale>
      <PagedList
        key={group}
        source={drafts}
        header={
          counts && (
            <ReviewNotices
              job={job}
              counts={counts}
              group={group}
              onGroup={onGroup}
              onAddKey={onAddKey}
              onCorrectLayout={onCorrectLayout}
              onAcceptDoubted={onAcceptDoubted}
            />
          )
        }
        keyOf={(draft) => draft.id}
        renderItem={(draft) => (
          <DraftCard
            draft={draft}
            open={draft.id === openId}
            onOpen={onOpen}
            onAccept={accept}
            onDiscard={discard}
            onSetKey={setKey}
          />
        )}
        empty={<Empty icon="right" title={whenEmpty} />}
      />
      {retargeting && (
        <TargetSheet job={job} onChanged={onRetargeted} onClose={() => setRetargeting(false)} />
      )}
    </Screen>
  );
}
