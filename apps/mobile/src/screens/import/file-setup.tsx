// The step between opening files and reviewing them: where their questions go, and what each file and column holds.
import { counted } from '@aqb/domain';
import type { Corrections, MaterialFile } from '@aqb/formats';
import { bankOfEarlierImport, type Place } from '@aqb/storage';
import { useMemo, useState } from 'react';

import { Banner, Button, RowGroup, Screen, ScrollBody, SwitchRow } from '../../components/kit';
import { useLiveQuery } from '../../hooks/use-live-query';
import { describeError } from '../../stores/toasts';
import { useWorkspace } from '../../stores/workspaces';
import { nameOfFiles, PASTED_TEXT } from '../../workflows/file-imports';
import type { ImportSource } from '../../workflows/import-sources';
import { FileRoles } from './file-roles';
import { RunningJob } from './running-job';
import { SheetColumns, useSheets } from './sheet-columns';
import { bankNameFor, TargetPicker, useTargetChoice } from './target-picker';
import type { FileImport } from './use-file-import';

const readyMade = ({ content }: MaterialFile) => (content.kind === 'questions' ? content.questions : []);

/** A key or pictures that come beside a paper do not name the import. */
function namingFiles({ picked, material }: ImportSource): readonly { name: string }[] {
  const papers = material.files.filter(({ keyFor }) => keyFor === undefined);
  return picked.length > 1 && papers.length > 0 ? papers : picked;
}

interface FileSetupProps {
  reading: FileImport;
  source: ImportSource;
  place: Place | null;
  onStaged: (importId: number) => void;
}

export function FileSetup({ reading, source, place, onStaged }: FileSetupProps) {
  const { progress, failure } = reading;
  const workspaceId = useWorkspace().id;
  const named = namingFiles(source);
  const fileName = nameOfFiles(named);
  const choice = useTargetChoice(place, bankNameFor(nameOfFiles(named.slice(0, 1))));
  const { data: earlier } = useLiveQuery(
    async (db) => (fileName === PASTED_TEXT ? null : bankOfEarlierImport(db, workspaceId, fileName)),
    [workspaceId, fileName],
  );
  // Corrections go by a file's place, which another file may take.
  const [said, setSaid] = useState<{ source: ImportSource; corrections: Corrections }>({
    source,
    corrections: {},
  });
  if (said.source !== source) setSaid({ source, corrections: {} });
  const { corrections } = said;
  const setCorrections = (next: Corrections) => setSaid({ source, corrections: next });
  const sheets = useSheets(source, corrections);
  const [shownSheet, setShownSheet] = useState<number>();
  // Decks are shared without their history, so one that has it is nearly always the learner's own.
  const [withHistory, setWithHistory] = useState(true);
  const [asked, setAsked] = useState(false);

  const unsettled = sheets.findIndex(
    ({ table, styleChoices }) => styleChoices.length > 0 && !table.answerStyle,
  );
  const rowCount = sheets.reduce((sum, { table }) => sum + table.rows.length - table.header - 1, 0);
  // A count of rows would leave out what a paper beside the sheets holds.
  const hasDocument = source.material.files.some(
    ({ content, keyFor }) => content.kind === 'blocks' && keyFor === undefined,
  );
  const questions = useMemo(() => source.material.files.flatMap(readyMade), [source]);
  const pastAnswers = questions.reduce((sum, { history }) => sum + (history?.length ?? 0), 0);

  async function review() {
    const target = choice.confirm();
    setAsked(true);
    if (unsettled >= 0) return setShownSheet(unsettled);
    const importId = target && (await reading.readIntoDrafts({ fileName, target, corrections, withHistory }));
    if (importId) onStaged(importId);
  }

  const unanswered = choice.error
    ? 'Say where the questions go.'
    : unsettled >= 0 && 'Choose what the answers mean first.';
  const complaint = failure ? describeError(failure.error) : asked && unanswered;
  return (
    <Screen
      title={fileName}
      subtitle={
        sheets.length > 0 && !hasDocument
          ? counted(rowCount, 'row')
          : source.hasLayout
            ? undefined
            : counted(questions.length, 'question')
      }
      onBack={progress === undefined ? reading.close : reading.cancel}
      footer={
        progress === undefined ? (
          <>
            {complaint && <Banner tone="wrong" message={complaint} />}
            <Button label="Review questions" onPress={() => void review()} />
          </>
        ) : (
          <RunningJob fileName={fileName} doing="Reading" progress={progress} onCancel={reading.cancel} />
        )
      }
    >
      <ScrollBody>
        {earlier && (choice.kind === 'new' || choice.place?.bankId !== earlier.bankId) && (
          <Banner
            icon="history"
            title="A newer edition?"
            message={`A file of this name went to ${earlier.bankName}. Compare the two to see what changed.`}
            action={{
              label: 'Compare',
              onPress: () => choice.choose({ bankId: earlier.bankId, folderId: earlier.folderId }),
            }}
          />
        )}
        <TargetPicker choice={choice} />
        {pastAnswers > 0 && (
          <RowGroup footnote="They become attempts, so Wrong, statistics and your plan carry on from there. Turn it off for someone else’s deck.">
            <SwitchRow
              icon="history"
              title="Bring the review history"
              subtitle={counted(pastAnswers, 'past answer')}
              value={withHistory}
              onChange={setWithHistory}
            />
          </RowGroup>
        )}
        {source.hasLayout && (
          <FileRoles
            source={source}
            corrections={corrections}
            onChange={setCorrections}
            onAdd={progress === undefined ? () => void reading.addFiles() : undefined}
          />
        )}
        <SheetColumns
          sheets={sheets}
          shown={shownSheet ?? 0}
          onShow={setShownSheet}
          corrections={corrections}
          onChange={setCorrections}
        />
      </ScrollBody>
    </Screen>
  );
}
