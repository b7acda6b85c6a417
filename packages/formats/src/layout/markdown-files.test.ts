// Questions in Markdown.
import { describe, expect, it } from 'vitest';

import { readText } from '../../testing/papers';

const PLANET = 'Largest? [Mars / *Jupiter]';
const RED = 'Red? [*Mars / Venus]';
const BOTH = '1. Largest?\nA. Mars\nB. Jupiter\n2. Red?\nA. Mars\nB. Venus\n';
const held = (line, reason) => expect.stringMatching(new RegExp(`^line ${line}: .*${reason}`));

describe('Markdown files', () => {
  it.each([
    [
      'checkboxes and a quoted explanation',
      'Largest?\n\n- [ ] Mars\n- [x] Jupiter\n\n> Gas\n\nRed?\n- [X] Mars\n- [ ] Venus',
      [`${PLANET} // > Gas`, RED],
    ],
    [
      'headings as questions',
      '## Largest?\n- [ ] Mars\n- [x] Jupiter\n## Red?\n- [x] Mars\n- [ ] Venus',
      [PLANET, RED],
    ],
    [
      'bold numbers and labels',
      '**1. Largest?**\n\nA) Mars\nB) Jupiter\n\n**Answer:** B\n\n2. **Red?**\n- A. Mars\n- B. Venus\n\n**Answer: A) Mars**',
      [PLANET, RED],
    ],
    [
      'code, and a folded answer with its own list',
      '### 1. Output?\n\n```\n1. x\nA. y\n```\n\n- A: `1`\n- B: `2`\n\n<details><summary>Answer</summary>\n\n#### Answer: B\n\nSteps:\n\n1. one\n2. two\n\n</details>',
      ['Output?\n\n```\n1. x\nA. y\n``` [`1` / *`2`] // Steps:\n\n1. one\n2. two'],
    ],
    [
      'options that are code',
      'Q1. Which?\n\n- [ ] A\n\n```\nx\n```\n\n- [x] B\n\n```\ny\n```',
      ['Which? [A\n\n```\nx\n``` / *B\n\n```\ny\n```]'],
    ],
    [
      'statements in the stem',
      '1. Which hold?\n1. p\n2. q\nA. 1\nB. 2\nAnswer: A\n2. Red?\nA. Mars\nB. Venus\nAnswer: A',
      ['Which hold?\n1. p\n2. q [*1 / 2]', RED],
    ],
    [
      'steps in a worked answer',
      '1. Solve.\nAnswer:\n1. add\n2. halve\n2. Why?\nAnswer: So.',
      ['Solve. = 1. add\n2. halve', 'Why? = So.'],
    ],
    [
      'a bold bullet',
      '1. Largest?\n   - Mars\n   - **Jupiter**\n2. Red?\n   - **Mars**\n   - Venus',
      [PLANET, RED],
    ],
    [
      'questions that fold their answers away',
      '<details>\n<summary>Why?</summary><br><b>\n\nTwice:\n\n1. Compare it\n2. Keep it\n</b></details>',
      ['Why? = Twice:\n\n1. Compare it\n2. Keep it'],
    ],
    [
      'a table of contents and links back to it',
      '1. [Why?](#why)\n2. [How?](#how)\n\n1. ### Why?\n   So.\n\n   **[Back to top](#top)**\n2. ### How?\n   Thus.',
      ['Why? = So.', 'How? = Thus.'],
    ],
    [
      'a key in a table',
      `${BOTH}\n## Key\n| No. | Answer |\n| --- | --- |\n| 1 | B |\n| 2 | A |`,
      [PLANET, RED],
    ],
  ])('reads %s', async (_, text, expected) => expect(await readText(text, 'md')).toEqual(expected));
});

it('reads options that a diff block shows in red and green', async () => {
  const text =
    '1. Largest?\n\n```diff\n- a) Mars\n+ b) Jupiter\n```\n\n2. Red?\n\n```diff\n+ a) Mars\n- b) Venus\n```';
  expect(await readText(text, 'md')).toEqual([PLANET, RED]);
});

it('takes no paragraph for an answer in a paper that has no key', async () => {
  const task = (number) =>
    `## Question ${number}\n\nWhy does the loop stop?\n\nComplete the loop so that it goes on.\n`;
  const choice = (number) => `## Question ${number}\n\nLargest?\n\na) Mars\nb) Jupiter\n`;
  const found = await readText([task(1), choice(2), task(3), choice(4)].join('\n'), 'md');
  expect(found).toEqual([1, 7, 14, 20].map((line) => held(line, 'answer')));
});

it('reads bullets that each have their answer quoted under them', async () => {
  const text = '* Why red?\n  > Rust.\n* Why blue?\n  > Water.\n* Why hot?\n  > Gas.';
  expect(await readText(text, 'md')).toEqual(
    ['red.*Rust', 'blue.*Water', 'hot.*Gas'].map((words) => expect.stringMatching(`^Why ${words}`)),
  );
});
