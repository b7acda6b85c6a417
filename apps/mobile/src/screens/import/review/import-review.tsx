// Import review: the drafts of a file or an AI job, beside the one being corrected.
import { counted } from '@aqb/domain';
import type { Corrections } from '@aqb/formats';
import {
  acceptDoubtedDrafts,
  countImportDrafts,
  type DraftGroup,
  draftIdAt,
  type ImportDraft,
  readImport,
  type StoredImport,
} from '@aqb/storage';
import { useState } from 'react';

import { Button, Empty, Failed, ListDetail, Loading, Screen } from '../../../components/kit';
import { pickFiles } from '../../../device/local-files';
import { useDetailRoute, useGoToTab } from '../../../hooks/use-app-navigation';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useSlowTask } from '../../../hooks/use-slow-task';
import type { ScreenProps } from '../../../routes';
import { getDatabase } from '../../../stores/database';
import { askToConfirm } from '../../../stores/dialogs';
import { showError } from '../../../stores/toasts';
import { addKeyToImport, canAddKey, readImportAgain } from '../../../workflows/file-imports';
import { correctionsOf, releaseFiles } from '../../../workflows/import-sources';
import { RunningJob } from '../running-job';
import { DraftDetail } from './draft-detail';
import { DraftList } from './draft-list';
import { type LayoutRequest, LayoutSheet } from './layout-sheet';
import { useImportSource } from './use-import-source';
import { GROUPS } from './wording';

export function ImportReview({ route, navigation }: ScreenProps<'ImportReview'>) {
  const { importId, group } = route.params;
  const goToTab = useGoToTab();
  const { data: job, error, reload } = useLiveQuery((db) => readImport(db, importId), [importId]);

  if (job?.status === 'ready') {
    return (
      <Review
        key={job.id}
        job={job}
        group={group && group in GROUPS ? group : 'all'}
        onGroup={(next) => navigation.setParams({ group: next })}
      />
    );
  }
  return (
    <Screen title="Import review">
      {error ? (
        <Failed error={error} onRetry={reload} />
      ) : job === undefined ? (
        <Loading />
      ) : (
        <Empty icon="import" title="Nothing to review" message="This import has been added or discarded.">
          <Button variant="tinted" label="Open the Library" onPress={() => goToTab('Library')} />
        </Empty>
      )}
    </Screen>
  );
}

interface ReviewProps {
  job: StoredImport;
  group: DraftGroup;
  onGroup: (group: DraftGroup) => void;
}

function Review({ job, group, onGroup }: ReviewProps) {
  const { id } = job;
  const detail = useDetailRoute<number>('draftId');
  const { data: counts } = useLiveQuery((db) => countImportDrafts(db, id), [id]);
  const [request, setRequest] = useState<LayoutRequest>();
  const opened = useImportSource(job, detail.openId !== undefined || !!request);
  const { run, cancel, progress } = useSlowTask();

  /** Drafts get new ids, so the open one is found again by its place. Resolves to true once the file has been read. */
  const readAgain = (corrections: Corrections, open?: ImportDraft, replacing?: number[]) =>
    run(async (checkpoint) => {
      if (!opened.source) return false;
      await readImportAgain(id, opened.source, { corrections, replacing }, checkpoint);
      const draftId = open && (await getDatabase().read((db) => draftIdAt(db, id, open)));
      if (draftId) detail.open(draftId);
      else if (detail.openId !== undefined) detail.close();
      return true;
    }).catch(showError);

  async function addKey() {
    const [file, ...others] = await pickFiles();
    releaseFiles(others);
    if (!file) return;
    if (detail.openId !== undefined) detail.close();
    await run((checkpoint) => addKeyToImport(job, file, checkpoint));
  }

  async function acceptDoubted() {
    const title = `Accept ${counted(counts?.doubted ?? 0, 'draft')}?`;
    const message = 'Drafts with another problem stay held. You can untick any before you add.';
    if (!(await askToConfirm({ title, message, confirmLabel: 'Accept' }))) return;
    if (detail.openId !== undefined) detail.close();
    await run((checkpoint) => getDatabase().write((tx) => acceptDoubtedDrafts(tx, id, checkpoint)));
  }

  return (
    <>
      <ListDetail
        route={detail}
        list={
          <DraftList
            job={job}
            counts={counts}
            group={group}
            onGroup={onGroup}
            openId={detail.openId}
            onOpen={detail.open}
            onAddKey={canAddKey(job) && counts?.unanswered ? () => void addKey().catch(showError) : undefined}
            onAcceptDoubted={() => void acceptDoubted().catch(showError)}
            running={
              progress !== undefined &&
              !request && (
                <RunningJob fileName={job.fileName} doing="Reading" progress={progress} onCancel={cancel} />
              )
            }
            onRetargeted={() => detail.openId !== undefined && detail.close()}
            onCorrectLayout={opened.isKept ? () => setRequest({}) : undefined}
          />
        }
        renderDetail={(draftId) => (
          <DraftDetail
            job={job}
            draftId={draftId}
            group={group}
            route={detail}
            opened={opened}
            rereading={progress !== undefined}
            onCorrectLayout={setRequest}
            onRestore={(draft) => void readAgain(correctionsOf(job), draft, [draft.id])}
          />
        )}
        placeholder={
          <Empty
            icon="edit"
            title="Check before you add"
            message="Choose a draft to see it beside its source, or untick it to leave it out."
          />
        }
      />
      {request && (
        <LayoutSheet
          job={job}
          counts={counts}
          opened={opened}
          request={request}
          progress={progress}
          onCorrect={(corrections) => readAgain(corrections, request.draft)}
          onCancel={cancel}
          onClose={() => setRequest(undefined)}
        />
      )}
    </>
  );
}
