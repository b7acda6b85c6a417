// The question that tests of printed pages ask, and what it is read as.
import { expect } from 'vitest';

export const SENTENCE = 'Which of the planets is the largest, if its rings are left out?';
export const OPTIONS = 'A. Mars\nB. Jupiter\nAnswer: B';
export const PLANETS = '[Mars / *Jupiter]';
export const HELD: unknown = expect.stringContaining('could not be read');

/** A line that reaches the right margin from 60. */
export const full = (start: string, end: string): string =>
  `${start} ${'so '.repeat(40)}`.slice(0, 95 - end.length).trimEnd() + ` ${end}`;
