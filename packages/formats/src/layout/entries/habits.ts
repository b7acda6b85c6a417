// Works out what the questions of a file, and of each long section, do so regularly that it must be meant.
import type { Habits } from '../layout';
import type { FieldWriter } from '../lines/writer';
import type { Each } from '../pace';
import { groupsOf, sampleOf } from '../tally';
import { choiceHabitsOf } from './choice-habits';
import type { Entry } from './entry';
import { NOT } from './marks';
import { writtenHabitsOf } from './written-habits';

/** Fewer questions than this show nothing that the file does not. */
const SMALLEST_SECTION = 3;

function habitsOf(all: readonly Entry[], writer: FieldWriter, ofFile?: Habits): Habits {
  const entries = sampleOf(all);
  const habits = choiceHabitsOf(entries, writer, ofFile?.affixes);
  return { ...habits, ...writtenHabitsOf(entries, habits, writer) };
}

/** By section. A mark that the whole file uses holds in a section that has only a few of it. */
export async function findHabits(
  entries: readonly Entry[],
  writer: FieldWriter,
  each: Each,
): Promise<Habits[]> {
  const ofFile = habitsOf(entries, writer);
  const sections = groupsOf(entries, ({ section }) => section.index);
  const habits = Array.from({ length: (entries.at(-1)?.section.index ?? 0) + 1 }, () => ofFile);
  if (sections.size < 2) return habits;
  await each(entries, (entry) => {
    const own = sections.get(entry.section.index) ?? [];
    if (own[0] !== entry || own.length < (entry.section.kind ? 1 : SMALLEST_SECTION)) return;
    const found = habitsOf(own, writer, ofFile);
    // A section of questions with several right options cannot show that a mark means "wrong".
    const ownMarks = (found.keyMarks ?? []).filter(
      (mark) => !mark.startsWith(NOT) && !ofFile.keyMarks?.includes(NOT + mark),
    );
    const merged: Habits = {
      ...ofFile,
      keyMarks: [...new Set([...(ofFile.keyMarks ?? []), ...ownMarks])],
    };
    for (const name of [
      'filledGaps',
      'bracketedGaps',
      'gapsAreEmpty',
      'answersFollowGaps',
      'unlabelledAnswers',
      'answersShareLine',
      'unlabelledExplanations',
    ] as const)
      merged[name] ||= found[name];
    merged.keyInStem ??= found.keyInStem;
    merged.plainOptions =
      entry.section.kind === 'open'
        ? false
        : ofFile.plainOptions ||
          (found.plainOptions && (!ofFile.unlabelledAnswers || Boolean(found.keyMarks?.length)));
    habits[entry.section.index] = merged;
  });
  return habits;
}
