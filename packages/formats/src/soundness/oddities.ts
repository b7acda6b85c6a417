// Whatever its cause, a bad cut leaves a question unlike the rest of its file, and disturbs those beside it.
// Sound questions are often odd in one way, so the signs are weighed together.
import type { FoundQuestion } from '../found';
import { countOf, sampleOf, shareOf } from '../layout/tally';
import { numberOf } from './counting';
import { isMisread, isTroubled } from './health';
import { type Trait, TRAITS, usualIn } from './traits';

/** The weight of signs that holds a question. Trouble around it weighs 1. */
const ENOUGH = 3;
/** From these shares of a file's questions on, a trait is its author's habit. */
const HABIT = { ofTrait: 0.2, ofFault: 0.6, ofSurroundings: 0.4 };
/** Where more questions have a fault, the whole file is in trouble. */
const MOST_FAULTY = 0.15;
const FEWEST_FOR_NORM = 9;
/** Among fewer questions, to be the only one with a trait is no more telling. */
const FEWEST_FOR_LONER = 30;
const HARDLY_ANY = 0.005;

/** Trouble at the cut between a draft and the next: one of them is held, or the count skips or repeats. */
const BAD_CUTS: ((drafts: readonly FoundQuestion[], at: number) => unknown)[] = [
  (drafts, at) => (at > 0 && isMisread(drafts[at])) || isMisread(drafts[at + 1]),
  (drafts, at) =>
    numberOf(drafts[at + 1]) > 1 && Math.abs(numberOf(drafts[at + 1]) - numberOf(drafts[at]) - 1) > 0,
];

/** Gives a test of the draft at a place. `drafts` are all those of one file, with the problems found so far. */
export function oddityTestFor(drafts: readonly FoundQuestion[]): (at: number) => boolean {
  const sample = sampleOf(drafts.filter(({ problem }) => problem?.code !== 'strayText'));
  if (sample.length < FEWEST_FOR_NORM) return () => false;
  const usual = usualIn(sample);
  const shows = (found: FoundQuestion, { has }: Trait) => has(found.question, usual, found);
  const traits = TRAITS.flatMap((trait): Trait[] => {
    const count = countOf(sample, (found) => shows(found, trait));
    if (count >= (trait.isFault ? HABIT.ofFault : HABIT.ofTrait) * sample.length) return [];
    const isAlone = count <= Math.max(1, HARDLY_ANY * sample.length) && sample.length >= FEWEST_FOR_LONER;
    return [{ ...trait, weight: (isAlone && trait.alone) || trait.weight }];
  });
  const places = sampleOf([...drafts.keys()]);
  const badCuts = BAD_CUTS.filter(
    (has) => shareOf(places, (at) => has(drafts, at - 1) || has(drafts, at)) < HABIT.ofSurroundings,
  );
  const isFaulty = (found: FoundQuestion) => traits.some((trait) => trait.isFault && shows(found, trait));
  const isAllTrouble = isTroubled(drafts) || shareOf(sample, isFaulty) > MOST_FAULTY;
  return (at) => {
    const found = drafts[at] as FoundQuestion;
    const own = traits.filter((trait) => shows(found, trait));
    const weight = own.reduce((sum, trait) => sum + trait.weight, 0);
    if (weight + 1 < ENOUGH) return false;
    const cuts = found.question.type !== 'choice' || own.some(({ isAtTop }) => isAtTop) ? [at - 1, at] : [at];
    return weight >= ENOUGH || isAllTrouble || badCuts.some((has) => cuts.some((cut) => has(drafts, cut)));
  };
}
