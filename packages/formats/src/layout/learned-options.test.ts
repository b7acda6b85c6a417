// Options and keys in notations that no word list or pattern knows, which a file shows by repeating them.
import { describe, expect, it } from 'vitest';

import { briefly } from '../../testing/reading';

const BANK = [
  ['Which is a metal?', ['oak', 'tin', 'silk'], 1],
  ['The symbol of gold is:', ['Au', 'Ag', 'Fe'], 0],
  ['How many legs has a spider?', ['4', '6', '8'], 2],
  ['The capital of Peru is', ['Quito', 'Bogotá', 'Lima'], 2],
  ['120 : 6 = ?', ['20', '18', '24'], 0],
  ['Who wrote the play?', ['L. N. Orlov', 'A. P. Petrov', 'N. V. Sokolov'], 1],
  ['Which is a mammal?', ['whale', 'shark', 'newt'], 0],
  ['Which gas do we need?', ['argon', 'neon', 'oxygen'], 2],
];
const READ = BANK.map(
  ([stem, options, right]) =>
    `${stem} [${options.map((text, at) => (at === right ? `*${text}` : text)).join(' / ')}]`,
);
const read = (write, between = '\n') =>
  briefly('quiz.txt', BANK.map((question, at) => write(...question, at + 1)).join(between));
const labelled = (options, labelOf) => options.map((text, at) => labelOf(at) + text).join('\n');
const lettered = (options) => labelled(options, (at) => `${'ABC'[at]}) `);

describe('labels of options', () => {
  it.each([
    ['Alternativ A: ', (at) => `Alternativ ${'ABC'[at]}: `],
    ['A]', (at) => `${'ABC'[at]}] `],
    ['A=', (at) => `${'ABC'[at]}=`],
    ['a bare a', (at) => `${'abc'[at]} `],
    ['A1.', (at) => `A${at + 1}. `],
  ])('learns %s', async (_, labelOf) => {
    expect(
      await read(
        (stem, options, right, number) =>
          `${number}. ${stem}\n${labelled(options, labelOf)}\nAnswer: ${options[right]}`,
      ),
    ).toEqual(READ);
  });

  it.each([
    ['b*)', (at, isRight) => `${'abc'[at]}${isRight ? '*' : ''}) `],
    ['+2)', (at, isRight) => `${isRight ? '+' : ''}${at + 1}) `],
  ])('takes the sign in %s for the key', async (_, labelOf) => {
    expect(
      await read(
        (stem, options, right, number) =>
          `Q${number}: ${stem}\n${labelled(options, (at) => labelOf(at, at === right))}`,
      ),
    ).toEqual(READ);
  });

  it('reads signs that close each line in mirror image', async () => {
    const framed = (signs, text) => `${signs} ${text} ${[...signs].reverse().join('')}`;
    expect(
      await read((stem, options, right) =>
        [framed('%#', stem), ...options.map((text, at) => framed(at === right ? '%@' : '%$', text))].join(
          '\n',
        ),
      ),
    ).toEqual(READ);
  });

  it('reads three usual signs as a notation', async () => {
    expect(
      await read(
        (stem, options, right) => `*${stem}\n${labelled(options, (at) => (at === right ? '+' : '='))}`,
      ),
    ).toEqual(READ);
  });
});

describe('what leads up to a key', () => {
  it.each([
    ['its id', (right, number) => `X#Q${number}KEY=${'ABC'[right]}`],
    ['a word in brackets', (right) => `《Ratkaisu》${'ABC'[right]}`],
    ['an arrow', (right) => `=> ${'ABC'[right]}`],
    ['a sign before its place', (right) => `R/${right + 1}`],
  ])('may be %s', async (_, keyOf) => {
    expect(
      await read(
        (stem, options, right, number) => `${number}. ${stem}\n${lettered(options)}\n${keyOf(right, number)}`,
      ),
    ).toEqual(READ);
  });

  it('may run on from the last option', async () => {
    expect(
      await read(
        (stem, options, right, number) =>
          `${number}. ${stem}\n${lettered(options)} - RÄTT VAL ${'ABC'[right]}`,
      ),
    ).toEqual(READ);
  });

  it('is not the word for a difficulty', async () => {
    const all = await read(
      (stem, options, _, number) =>
        `${number}. ${stem}\n${lettered(options)}\nTaso ${1 + (number % 3 ? 0 : 1)}`,
    );
    expect(all.filter((each) => !each.startsWith('line'))).toEqual([]);
  });

  it('may be a grid above all questions', async () => {
    const key = BANK.map(([, , right], at) => `${at + 1}-${'ABC'[right]}`).join(' ');
    expect(
      await read(
        (stem, options, _, number) =>
          `${number === 1 ? `${key}\n` : ''}${number}. ${stem}\n${lettered(options)}`,
      ),
    ).toEqual(READ);
  });
});

describe('options with no labels, under stems with no numbers', () => {
  it.each([
    ['a letter below', (stem, options, right) => [stem, ...options, `Answer: ${'ABC'[right]}`]],
    ['a place below, from 0', (stem, options, right) => [stem, ...options, right]],
    ['a place above', (stem, options, right) => [stem, right + 1, ...options]],
    [
      'a sentence with the option',
      (stem, options, right) => [stem, ...options, `Oikea on ${options[right]}`],
    ],
    [
      'a mark',
      (stem, options, right) => [stem, ...options.map((text, at) => (at === right ? `+${text}` : text))],
    ],
  ])('are found by %s', async (_, linesOf) => {
    expect(await read((...question) => linesOf(...question).join('\n'))).toEqual(READ);
  });

  it('are held where one line too many may belong to the stem', async () => {
    const all = await read((stem, options, right, number) =>
      [stem, ...(number === 7 ? ['See the list'] : []), ...options, `Answer: ${'ABC'[right]}`].join('\n'),
    );
    expect(all[6]).not.toMatch(/\*See the list/);
  });
});

it('reads a key of digits under a heading that it does not know', async () => {
  const paper = [...BANK, ...BANK].map(([stem, options], at) => `${at + 1}. ${stem}\n${lettered(options)}`);
  const key = [...BANK, ...BANK].map(([, , right], at) => `${at + 1} - ${right + 1}`);
  expect(await briefly('quiz.txt', [...paper, '', 'Ratkaisut', ...key].join('\n'))).toEqual([
    ...READ,
    ...READ,
  ]);
});

it.each([
  ['not the key', 'A', READ[1]],
  ['the key', 'B', expect.stringMatching(/letter is missing, doubled/)],
])('weighs a doubled letter that is %s', async (_, key, expected) => {
  const all = await read((stem, options, right, number) =>
    number === 2
      ? `2. ${stem}\n${lettered(options).replace('C)', 'B)')}\nAnswer: ${key}`
      : `${number}. ${stem}\n${lettered(options)}\nAnswer: ${'ABC'[right]}`,
  );
  expect(all[1]).toEqual(expected);
});

it.each([
  ['a verdict for each', 'a) Đúng b) Sai c) Đúng', '[*tin, hard / oak / *lead]'],
  ['verdicts run together', 'VFV', '[*tin, hard / oak / *lead]'],
  ['their texts, which hold commas', 'tin, hard, lead', '[*tin, hard / oak / *lead]'],
  ['a text with a remark', 'lead - it is heavy', '[tin, hard / oak / *lead] // it is heavy'],
])('picks options by %s', async (_, answer, expected) => {
  expect(await briefly('quiz.txt', `1. Metals?\na) tin, hard\nb) oak\nc) lead\nAnswer: ${answer}`)).toEqual([
    `Metals? ${expected}`,
  ]);
});

it('pairs gaps with a key that lists its words on one line', async () => {
  expect(
    await briefly(
      'quiz.txt',
      '1. A ___ purrs.\n2. A ___ barks.\n3. A ___ moos.\nAnswers: 1. cat 2. dog 3. cow',
    ),
  ).toEqual(['A ___ purrs. {cat}', 'A ___ barks. {dog}', 'A ___ moos. {cow}']);
});

it('reads written answers that follow marked options, where the count starts again', async () => {
  const kinds = ['metal', 'wood', 'cloth', 'gas', 'fish'];
  const chosen = kinds.map(
    (kind, at) => `${at + 1}. Which is a ${kind}?\n- no ${kind}\n- a ${kind} ✓\n- half a ${kind}`,
  );
  const written = kinds.map(
    (kind, at) =>
      `${at + 1}. What is a ${kind}?\nA ${kind} is a thing.${`\nUse ${kind} well.`.repeat(at % 3)}`,
  );
  const all = await briefly('quiz.txt', [...chosen, ...chosen, ...written].join('\n\n'));
  expect(all.slice(9, 13).map((each) => each.split('\n')[0])).toEqual([
    'Which is a fish? [no fish / *a fish / half a fish]',
    ...kinds.slice(0, 3).map((kind) => `What is a ${kind}? = A ${kind} is a thing.`),
  ]);
});

it('reads options that stand in brackets inside a sentence', async () => {
  expect(await briefly('quiz.txt', '1. Tin is a (gas / metal / wood) on Earth.\nAnswer: metal')).toEqual([
    'Tin is a ___ on Earth. [gas / *metal / wood]',
  ]);
});

it('takes numbered options below lettered statements', async () => {
  expect(
    await briefly('quiz.txt', 'Q1. Metals?\na) tin\nb) oak\n1. only a\n2. only b\n3. both\nAnswer: 1'),
  ).toEqual(['Metals?\na) tin\nb) oak [*only a / only b / both]']);
});

it('keeps the number that starts one stem among stems with none', async () => {
  expect(
    await read((stem, options, right) => `${stem}\n${lettered(options)}\nAnswer: ${'ABC'[right]}`),
  ).toEqual(READ);
});

it('takes two letters that take turns for the labels of questions and answers', async () => {
  expect(await briefly('quiz.txt', 'S: Metal?\nC: tin\nS: Wood?\nC: oak\nS: Cloth?\nC: silk')).toEqual([
    'Metal? = tin',
    'Wood? = oak',
    'Cloth? = silk',
  ]);
});

it('reads a label for the answer that once lacks its colon', async () => {
  expect(
    await read(
      (stem, options, right, number) =>
        `Q${number}\n${stem}\n${options.join('\n')}\nANSWER${number === 2 ? '' : ':'} ${options[right]}`,
    ),
  ).toEqual(READ);
});

it('takes no half of a broken word for a bullet', async () => {
  expect(await briefly('quiz.txt', '1. Tin is usua\n-lly called a\n• gas\n• metal\nAnswer: metal')).toEqual([
    'Tin is usua\n-lly called a [gas / *metal]',
  ]);
});
