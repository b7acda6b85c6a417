// Lists of options that have no letters, or marks that are easily mistaken.
import { expect, it } from 'vitest';

import { lettered, METALS, optionsOf, paper, READ, readText, SHUFFLED, shuffled } from '../../testing/papers';

it('lets a marked option decide where the answer is a sentence about it', async () => {
  const asked = (metal: string, number: number) =>
    lettered(metal, number).replace(new RegExp(`${metal}$`, 'm'), '$& (+)') +
    (number === 2 ? '\nAnswer: surely iron, and not ash' : '');
  expect((await readText(paper(asked)))[1]).toBe(`${SHUFFLED[1]} // surely iron, and not ash`);
});

it('takes a black circle for a bullet', async () =>
  expect(await readText(shuffled((text, isRight) => `⚫ ${text}${isRight ? ' ✓' : ''}`))).toEqual(SHUFFLED));

it.each([
  ['starts like a number', '- 8-sided nut'],
  ['is one letter', '- Q'],
  ['ends in a letter', '- grade B'],
  ['is code with a colon', '- `val kind: Wood`'],
])('takes a bullet for an option that %s', async (_, option) => {
  const asked = (metal: string, at: number) =>
    `${at + 1}. Which is ${metal}?\n${['- oak', at < 2 ? option : '- ash'].toSpliced(at % 3, 0, `+ ${metal}`).join('\n')}`;
  const read = await readText(
    [...METALS, ...METALS.map((metal) => `old ${metal}`)].map(asked).join('\n'),
    'md',
  );
  expect(read[0]).toBe(`Which is tin? [*tin / oak / ${option.slice(2)}]`);
});

it('ends bare options at an answer that is written unlike the others', async () => {
  const asked = (metal: string, number: number) =>
    [
      `Which is ${metal}?`,
      ...optionsOf(metal, number),
      `${number === 4 ? 'Ans. -' : 'Answer:'} ${metal}`,
      '',
    ].join('\n\n');
  expect(await readText(paper(asked))).toEqual(SHUFFLED);
});

it('takes a letter in brackets for a name where options are marked', async () => {
  const asked = (metal: string, at: number) =>
    `${at + 1}. ${at ? 'Who' : 'Smith (A), who'} sells ${metal}?\nA. the baker\nB. the smith +\nC. the cook`;
  expect((await readText(METALS.map(asked).join('\n')))[0]).toBe(
    'Smith (A), who sells tin? [the baker / *the smith / the cook]',
  );
});

it.each([
  ['a comma parts two', (metal: string) => `wood, ${metal}\nAnswer: ${metal}`, READ],
  [
    'doubled signs part them',
    (metal: string, number: number) => `\\\\${optionsOf(metal, number).join('\\\\')}\nAnswer: ${metal}`,
    SHUFFLED,
  ],
])('reads a row of options where %s', async (_, below, expected) =>
  expect(
    await readText(paper((metal, number) => `${number}. Which is ${metal}?\n${below(metal, number)}`)),
  ).toEqual(expected),
);

it('takes the bracket of a function for no mark', async () => {
  const asked = (metal: string, number: number) =>
    `${number}. How slow is sorting ${metal}?\nA. O(n)\nB. constant${number % 2 ? ' +' : ''}\nC. unknown${number % 2 ? '' : ' +'}`;
  expect((await readText(paper(asked)))[0]).toBe('How slow is sorting tin? [O(n) / *constant / unknown]');
});

it('reads numbered options that run over two lines', async () => {
  const asked = (metal: string, number: number) =>
    `Q${number}. Which is ${metal}?\n1) oak${number === 3 ? ',\nOr ash' : ''}\n2) ${metal}\n3) elm\nAnswer: 2`;
  expect((await readText(paper(asked)))[2]).toBe('Which is lead? [oak,\nOr ash / *lead / elm]');
});

it('leaves a program in the stem above bare options', async () => {
  const asked = (metal: string, number: number) =>
    [
      `${number}. What is shown?`,
      ...(number === 2 ? ['show(can);'] : []),
      ...optionsOf(metal, number),
      'Answer: Option C',
    ].join('\n');
  expect((await readText(paper(asked)))[1]).toBe('What is shown?\nshow(can); [ash / old yew / *iron]');
});

it('takes lists with one coloured item for options, also among written answers', async () => {
  const lists = shuffled((text, isRight) => `- ${isRight ? `<font color="green">${text}</font>` : text}`)
    .replace('- ash', '- ash\n- bark\n- cork')
    .replace('- elm', '- elm\n- moss')
    .replace('- fir', '- fir\n- reed');
  const written = paper(
    (metal, number) => `${number + 6}. Why is ${metal} used?\nIt is cheap, and it lasts for years.`,
  );
  expect((await readText(`${lists}\n${written}`, 'md'))[0]).toBe(SHUFFLED[0]);
});

it('takes the index of a signal for no verdict', async () => {
  const verdicts = paper(
    (metal, number) => `${number}. A can of ${metal} floats. (${number % 2 ? 'Y' : 'N'})`,
  );
  expect((await readText(`${verdicts}\n7. Give the spectrum of s[n]`)).at(-1)).toBe(
    'line 7: No answer is given.',
  );
});

it.each([
  [
    'a bracket before its letter',
    (text: string, isRight: boolean, at: number) => `${isRight ? '(+)' : ''}${'abc'[at]}) ${text}`,
  ],
  [
    'an arrowhead before its letter',
    (text: string, isRight: boolean, at: number) => `${isRight ? '>' : ''}${'abc'[at]}) ${text}`,
  ],
  ['a sign in brackets', (text: string, isRight: boolean) => `(${isRight ? '!' : '?'})${text}`],
  ['a digit and a colon', (text: string, isRight: boolean) => `${Number(isRight)}: ${text}`],
])('knows the right option by %s', async (_, write) =>
  expect(await readText(shuffled(write))).toEqual(SHUFFLED),
);

it('takes a word that could ask for a bare option', async () =>
  expect(await readText('1. Which keeps its order?\nList\nSet\nMap\nAnswer: List')).toEqual([
    'Which keeps its order? [*List / Set / Map]',
  ]));

it('takes the last letter of an abbreviation for no verdict', async () => {
  const asked = (metal: string, number: number) =>
    `${number}. Wozu dient ${metal}?\nFür vieles, ${number % 2 ? 'z.B. für Dosen' : 'wie u.S. sagt'} aus ${metal}.`;
  expect((await readText(paper(asked)))[0]).toBe('Wozu dient tin? = Für vieles, z.B. für Dosen aus tin.');
});

it('takes a filled circle for the number of an option, and for no decoration', async () =>
  expect(
    await readText(paper((metal, number) => `${number}. Grams of ${metal}?\n❶ 5\t② 10\n③ 15\t④ 20`)),
  ).toEqual(METALS.map((metal) => `Grams of ${metal}? [*5 / 10 / 15 / 20]`)));
