// Programs in files that have no fences for them.
import { expect, it } from 'vitest';

import { briefly } from '../../../testing/reading';

const OPTIONS = 'A. 1\nB. 2\nAnswer: B';

it.each([
  ['curly brackets', 'class A\n{\n  int speed = 2;\n\n  void go() {\n    a.start(speed);\n  }\n}'],
  ['numbered lines', '1. int main() {\n2. return 2;\n3. }'],
  ['an indented suite', 'total = 0\n\nfor n in (1, 1):\n    total += n\nprint(total)'],
  ['statements above options', 'int x = 1;\nprintf("%d", ++x);'],
])('keeps a program with %s whole', async (_, code) => {
  const [first] = await briefly('quiz.txt', `1. Output?\n${code}\n${OPTIONS}\n2. Even?\n${OPTIONS}`);
  expect(first).toBe(`Output?\n\`\`\`\n${code}\n\`\`\` [1 / *2]`);
});

it('leaves statements that are options apart', async () => {
  const question = (stem) => `${stem}\n1) size();\n2) len();\nAnswer: 2\n`;
  expect(await briefly('quiz.txt', ['Q1. Length?', 'Q2. Count?'].map(question).join('\n'))).toEqual([
    'Length? [size(); / *len();]',
    'Count? [size(); / *len();]',
  ]);
});
