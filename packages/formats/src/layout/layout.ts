// How a document sets out its questions, as plain data that is worked out from the whole file.
import type { AnswerHabits } from './entries/answer-habits';

/** What a line is. `text` continues whatever lies above it. */
export type LineRole =
  'question' | 'option' | 'answer' | 'explanation' | 'heading' | 'passage' | 'text' | 'ignored';

/**
 * The learner's word on one line, or with `alike` on every line that begins as it does. Calling a line a `question`
 * splits a draft there, and calling a draft's first line `text` joins it to the one before.
 */
export interface LineCorrection {
  line: number;
  role: LineRole;
  alike: boolean;
}

/**
 * What a label introduces. A `solution` is the answer where there is no other, and otherwise explains it. A `note`,
 * such as the difficulty, goes into the explanation with its label. A `response` is what somebody once answered.
 */
export type Field =
  | 'question'
  | 'options'
  | 'answer'
  | 'solution'
  | 'explanation'
  | 'note'
  | 'response'
  | 'tags'
  | 'folder'
  | 'type';

/** Text that a file writes with its options, and that is no part of them. */
export interface Affix {
  text: string;
  side: 'start' | 'end';
  /** It marks the right ones. */
  isKey: boolean;
}

/** What the questions of a file, or of one of its sections, do so regularly that it must be meant. */
export interface Habits extends AnswerHabits {
  /** What sets the right option apart, such as `bold` or `sign +`, from the most to the least used. */
  keyMarks?: string[];
  affixes?: Affix[];
  /** Where a stem carries its own answer. */
  keyInStem?: 'brackets' | 'end';
  /** Answers with no options still have the letter of the option that they were. */
  answersAreLettered?: boolean;
  /** Answers name options by their place, in other labels than the options have. */
  answerLabels?: 'fromOne' | 'fromZero' | 'letters';
  /** Many questions have several right options, so all of one's options may be marked. */
  severalRight?: boolean;
  /** The answer stands in the stem, in square brackets. */
  bracketedGaps?: boolean;
  /** Many stems have a gap with nothing in it, so what lies between two rows of underscores is no answer. */
  gapsAreEmpty?: boolean;
  /** The words to fill in follow the stem, in brackets. */
  answersFollowGaps?: boolean;
  /** The words to fill in are printed in the stem, and set apart. */
  filledGaps?: boolean;
  /** Bullets, numbers or bare lines under a stem are its options. */
  plainOptions?: boolean;
  /** A paragraph with no label follows the options or the key. */
  unlabelledExplanations?: boolean;
}

export interface Layout {
  /** The ways in which questions are numbered, such as `câu #:`. */
  numberings: string[];
  /** By the label's words in lower case. */
  labels: Record<string, Field>;
  /** By section. A section runs from one heading to the next. */
  habits: Habits[];
}

/** A line of the file and what it was taken for, for review to show. */
export interface SourceLine {
  line: number;
  page?: number;
  text: string;
  role: LineRole;
}
