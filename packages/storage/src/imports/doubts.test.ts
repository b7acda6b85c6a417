// Drafts that are held only because their file is in doubt.
import { expect, it } from 'vitest';

import * as storage from '..';
import { choiceQuestion, openDevice } from '../../testing';

const held = (line, stem, code, extra = {}) => ({
  line,
  question: { ...choiceQuestion(stem), tags: [], folder: [], ...extra },
  problem: { code },
});

async function accepted(found) {
  const { database, workspaceId } = await openDevice();
  const job = { workspaceId, fileName: 'topics.txt', source: 'manual', target: { newBankName: 'Topics' } };
  const id = await database.write((tx) => storage.createImport(tx, job));
  await database.write((tx) => storage.stageDrafts(tx, id, found));
  const { doubted } = await database.read((db) => storage.countImportDrafts(db, id));
  await database.write((tx) => storage.acceptDoubtedDrafts(tx, id));
  const states = async () =>
    (await database.read((db) => storage.listImportDrafts(db, id, 'all', { limit: 50 }))).map(
      (draft) => draft.problem?.code ?? draft.relation ?? (draft.accepted ? 'ticked' : 'unticked'),
    );
  return { database, id, doubted, states };
}

it('accepts them all at once, but no repeat and none with a fault of its own', async () => {
  const { database, id, doubted, states } = await accepted([
    held(1, 'one', 'asksNothing'),
    held(2, 'two', 'suspectFile'),
    held(3, 'one', 'asksNothing'),
    held(4, 'four', 'asksNothing', { correctKeys: [] }),
    held(5, 'five', 'secondQuestion'),
  ]);
  expect(doubted).toBe(4);
  expect(await states()).toEqual(['ticked', 'ticked', 'repeat', 'invalid', 'secondQuestion']);
  expect(await database.write((tx) => storage.applyImport(tx, id))).toMatchObject({ count: 2, held: 2 });
});

it('keeps the learner’s word on reading again, for those that read the same', async () => {
  const { database, id, states } = await accepted(
    ['one', 'two', 'three'].map((stem, at) => held(at + 1, stem, 'asksNothing')),
  );
  const again = [
    held(1, 'one', 'asksNothing'),
    held(2, 'two, and more', 'asksNothing'),
    held(3, 'three', 'lostFigure'),
  ];
  await database.write((tx) => storage.restageDrafts(tx, id, again));
  expect(await states()).toEqual(['ticked', 'asksNothing', 'lostFigure']);
});
