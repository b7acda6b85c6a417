// Lines of questions in any order lose no word, and make no invalid question.
import fc from 'fast-check';
import { expect, it } from 'vitest';

import { questionProblems } from '@aqb/domain';

import { blocksOfText } from '../text-files/text-reader';
import { readBlocks } from '.';

it('loses no word, and offers only valid questions, whatever the order of the lines', async () => {
  const shapes = [
    '1. #',
    '2. #?',
    'Q: #',
    'A. #',
    'B. #',
    'A: #',
    '*C. #',
    '- [x] #',
    '- [ ] #',
    '• #',
    'Answer: #',
    'Answer: A',
    'Explanation: #',
    'Answers',
    '1. B',
    '## #',
    '#',
    '',
    '---',
    '```',
    'Tags: #',
    '> #',
  ];
  await fc.assert(
    fc.asyncProperty(
      fc.array(fc.constantFrom(...shapes), { maxLength: 14 }),
      fc.boolean(),
      async (chosen, markdown) => {
        const text = chosen
          .map((shape, at) => shape.replace(/#(?=\??$)/, `word${'abcdefghijklmn'[at]}z`))
          .join('\n');
        const { questions, lines } = await readBlocks({ ...blocksOfText(text), markdown });
        const kept = JSON.stringify([questions, lines.filter(({ role }) => role === 'heading')]);
        for (const word of text.match(/word[a-z]z/g) ?? []) expect(kept).toContain(word);
        for (const { question, problem } of questions)
          expect(problem ? [] : questionProblems(question)).toEqual([]);
      },
    ),
    { seed: 5, numRuns: 2_000 },
  );
});
