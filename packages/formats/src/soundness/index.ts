// The one check that every question from every source passes. It knows nothing of layouts.
import { type ImportProblem, KEY_PROBLEMS } from '@aqb/domain';

import { NO_ANSWER } from '../answers';
import type { Checkpoint, FoundQuestion } from '../found';
import { pacedBy } from '../layout/pace';
import { sampleOf } from '../layout/tally';
import { areGuessesSound, arePoints, repeatedStemIn } from './asking';
import { miscountAt } from './counting';
import { suspicionFor } from './health';
import { choiceNormsOf, lostOptionsOf } from './lost-options';
import { oddityTestFor } from './oddities';
import { misreadingIn, missingPartOf, repeatedAnswerIn, writtenAnswerOf } from './signs';
import { doubtAbout, endsBareList, optionListTestFor } from './written';

export interface SoundnessOptions {
  /** The file had pictures, whether or not they could be read. */
  hasFigures?: boolean;
  /** The format says outright what each field is, as Anki and Moodle do, so an unusual question is not suspect. */
  explicit?: boolean;
  /** Each field had a cell of its own, so none was cut out of running text in the wrong place. */
  inCells?: boolean;
  /** The file's name and first lines. */
  title?: string;
  checkpoint?: Checkpoint;
}

const SHORTEST_PASSAGE = 400;

/** One file's questions in the same order, with a problem on each that may have been misread. */
export async function checkSoundness(
  questions: FoundQuestion[],
  { hasFigures = false, explicit = false, inCells = false, title, checkpoint }: SoundnessOptions = {},
): Promise<FoundQuestion[]> {
  const each = pacedBy(checkpoint, 5);
  let drafts = questions;
  /** Each check sees the whole file as the one before left it. */
  async function hold(problemOf: (found: FoundQuestion, at: number) => ImportProblem | false | undefined) {
    const checked = [...drafts];
    await each(drafts, (found, at) => {
      const problem = problemOf(found, at);
      if (problem) checked[at] = { ...found, problem };
    });
    drafts = checked;
  }

  if (!explicit) {
    const norms = choiceNormsOf(sampleOf(drafts.filter(({ problem }) => problem?.code !== 'strayText')));
    const guessesAreSound = areGuessesSound(drafts, title);
    const hasProse = drafts.some(
      ({ problem, question }) =>
        problem && question.options.length === 0 && question.stem.length > SHORTEST_PASSAGE,
    );
    const repeatedStem = repeatedStemIn(sampleOf(drafts));
    const placeholder = inCells ? undefined : repeatedAnswerIn(sampleOf(drafts));
    await hold(({ problem, question }) => !problem && writtenAnswerOf(question) === placeholder && NO_ANSWER);
    // A worse problem takes the place of one that picking an option would settle.
    await hold(
      (found) =>
        (!found.problem || KEY_PROBLEMS.includes(found.problem.code)) &&
        ((found.question.stem === repeatedStem ? { code: 'noStem' } : misreadingIn(found)) ??
          lostOptionsOf(found, norms) ??
          missingPartOf(found.question, { hasFigures, hasProse }) ??
          doubtAbout(found, guessesAreSound)),
    );
    if (arePoints(questions))
      await hold(({ problem, isGuessed }) => !problem && isGuessed && { code: 'asksNothing' });
    const isCut = !inCells && drafts.some(({ lastLine }) => lastLine);
    if (isCut) {
      await hold(({ problem }, at) => !problem && endsBareList(drafts, at) && { code: 'unusual' });
      const listsOptions = optionListTestFor(sampleOf(drafts));
      await hold((found) => !found.problem && listsOptions(found) && { code: 'noOptions' });
      await hold(({ problem }, at) => !problem && miscountAt(drafts, at));
      const isOdd = oddityTestFor(drafts);
      await hold(({ problem }, at) => !problem && isOdd(at) && { code: 'unusual' });
    }
    const isSuspect = suspicionFor(drafts, isCut);
    await hold(({ problem }, at) => !problem && isSuspect(at) && { code: 'suspectFile' });
  }
  for (const found of drafts) if (found.isGuessed) delete found.isGuessed;
  return drafts;
}
