// Pages copied from a quiz site, with its buttons, its scores and what the learner answered.
import { expect, it } from 'vitest';

import { brief, briefly } from '../../testing/reading';
import { readBlocks } from '.';

const BANK = [
  ['Which is a metal?', ['oak', 'tin', 'silk'], 1],
  ['The symbol of gold is:', ['Au', 'Ag', 'Fe'], 0],
  ['Ice is hot.', ['True', 'False'], 1],
  ['Which is in Peru?', ['Quito', 'Bogotá', 'Lima'], 2],
  ['Which is a mammal?', ['whale', 'shark', 'newt'], 0],
  ['Which gas do we need?', ['argon', 'neon', 'oxygen'], 2],
];
const READ = BANK.map(
  ([stem, options, right]) =>
    `${stem} [${options.map((text, at) => (at === right ? `*${text}` : text)).join(' / ')}]`,
);
/** The learner got the second question wrong. */
const linesOf = (write) => BANK.flatMap((question, at) => write(...question, at + 1, at === 1 ? 0 : 1));
const read = (write) => briefly('quiz.txt', linesOf(write).join('\n'));

it.each([
  [
    'Question',
    'Mark #.00 out of 1.00',
    'Flag question',
    (number) => `Question ${number}Answer`,
    'The correct answer is:',
  ],
  ['Questão', 'Atingiu #,00 de 1,00', 'Marcar questão', () => 'Escolha uma opção:', 'A resposta correta é:'],
])('reads a Moodle review that says %s', async (title, score, flag, legend, label) => {
  expect(
    await read((stem, options, right, number, got) => [
      `${title} ${number}`,
      score.replace('#', got),
      flag,
      stem,
      legend(number),
      ...options,
      `${label} ${options[right]}`,
    ]),
  ).toEqual(READ);
});

it('reads a Canvas review, whose titles may start with a verdict', async () => {
  expect(
    await read((stem, options, right, number, got) => [
      `${got ? '' : 'Incorrect'}Question ${number}`,
      `${got} / 1 pts`,
      stem,
      ...options.flatMap((text, at) => (at === right ? [got ? 'Correct!' : 'Correct Answer', text] : text)),
    ]),
  ).toEqual(READ);
});

it('takes a chosen radio button for the key only where it got full marks', async () => {
  const blocks = linesOf((stem, options, right, number, got) => [
    { text: `${number}. ${stem}` },
    { text: `${got}/1 points` },
    ...options.map((text, at) => ({ text: `${'abc'[at]}) ${text}`, hasIcon: at === (got ? right : 2) })),
  ]).map((run, at) => ({ kind: 'text', line: at + 1, runs: [{ kind: 'text', ...run }] }));
  expect((await readBlocks({ blocks })).questions.map(brief)).toEqual(
    READ.with(1, expect.stringMatching(/No answer/)),
  );
});

it('takes no button for an option', async () => {
  expect(
    await read((stem, options, right, number) => [
      `${number}. ${stem}`,
      ...options,
      'Submit',
      'Show answer now',
      `Answer: ${options[right]}`,
    ]),
  ).toEqual(READ);
});
