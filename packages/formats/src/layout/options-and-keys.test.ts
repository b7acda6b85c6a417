// Options and keys in layouts that only several questions together can show.
import { expect, it } from 'vitest';

import {
  ASKED,
  each,
  lettered,
  METALS,
  optionsOf,
  paper,
  READ,
  readText,
  SHUFFLED,
  shuffled,
  WOODS,
} from '../../testing/papers';
import { brief } from '../../testing/reading';
import { blocksOfText } from '../text-files/text-reader';
import { readBlocks } from '.';

it.each([
  [
    'a remark with its own sign under bare options',
    paper(
      (metal, number) =>
        `${number}. Which is ${metal}?\n${optionsOf(metal, number).join('\n').replace(metal, `✓ ${metal}`)}\n📖 It is ${metal}.`,
    ),
    SHUFFLED.map((line, at) => `${line} // 📖 It is ${METALS[at]}.`),
  ],
  [
    'a source between the options and the key',
    paper((metal, number) => `${ASKED(metal, number)}${number === 2 ? '\n(Finals 2008)' : ''}\nAnswer: B`),
    READ.with(1, `${READ[1]} // (Finals 2008)`),
  ],
  ['a 1 or 0 before each option', paper((metal) => `Which is ${metal}?\n0 wood\n1 ${metal}\n`), READ],
  [
    'a key that starts on the line of its label',
    `${paper(ASKED)}\nAnswers: ${paper((_, number) => `${number}.- B`)}`,
    READ,
  ],
  [
    'a key with headings of its own',
    `${paper(ASKED)}\n${paper(ASKED).replace(/^\d/gm, (number) => +number + 6)}\nKey\n${Array.from({ length: 12 }, (_, at) => `${at + 1}. B${at === 5 ? '\nspare questions' : ''}`).join('\n')}`,
    [...READ, ...READ],
  ],
  [
    'a row of keys with a slip, which costs one answer',
    `${paper(ASKED)}\nKey\n1.b 2.b a 3.b 4.b 5.b 6.b`,
    READ.with(1, 'line 4: No answer is given.'),
  ],
  [
    'a word that a web page prints after one option',
    shuffled((text, isRight, at) => `${'ABC'[at]}. ${text}${isRight ? ' missed' : ''}`).replace(
      /(\w+) missed[^]*?(?=\n\d|$)/g,
      '$&\nAnswer: $1',
    ),
    SHUFFLED,
  ],
  [
    'Latin keys to Cyrillic options',
    paper(
      (metal, number) => `${number}. Где ${metal}?\nА) раз\nБ) два\nВ) три\nОтвет: ${number > 1 ? 'C' : 'B'}`,
    ),
    each((metal, number) => `Где ${metal}? [${number > 1 ? 'раз / два / *три' : 'раз / *два / три'}]`),
  ],
  [
    'a last option that lacks its full stop',
    '1. Which is red?\na. Venus\nb. Earth\nc Mars\nAnswer: c',
    ['Which is red? [Venus / Earth / *Mars]'],
  ],
  ['the word for "answer" after an option', '1. Đỏ?\nA. Kim\nB. Hỏa (đáp án)', ['Đỏ? [Kim / *Hỏa]']],
  [
    'true and false spelled out under a statement',
    '1. 火星是红色的。\n√. 正确\n×. 错误\n答案：√',
    ['火星是红色的。 [*正确 / 错误]'],
  ],
  [
    'options and a key that a group shares',
    '【1-2】\nA. 锡\nB. 铁\nC. 金\n1. 最贵的是\n2. 会生锈的是\n答案：C,B',
    ['最贵的是 [锡 / 铁 / *金]', '会生锈的是 [锡 / *铁 / 金]'],
  ],
  [
    'letters that a sentence cites',
    '1. Fill in (a), (b) and more.\nAnswer: tin and lead',
    ['Fill in (a), (b) and more. = tin and lead'],
  ],
  [
    'a proposed solution above the options',
    '1. A pipe leaks.\nSolution: You paint it.\nDoes that help?\na) Yes\nb) No ✓',
    ['A pipe leaks.\nSolution: You paint it.\nDoes that help? [Yes / *No]'],
  ],
  [
    'stems that all start with the same words',
    paper((metal, number) => `页数为${number % 2}，哪个是${metal}？\n[ ] wood\n[x] ${metal}\n`),
    each((metal, number) => `页数为${number % 2}，哪个是${metal}？ [wood / *${metal}]`),
  ],
  ...[
    ['signs after the right option', (metal, isRight) => `${metal}${isRight ? ' !!!' : ''}`],
    ['words after the right option', (metal, isRight) => `${metal}${isRight ? ' Most Voted' : ''}`],
    ['a verdict after every option', (metal, isRight) => `${metal} - ${isRight}`],
    ['a score after every option', (metal, isRight) => `${metal} (${isRight ? 100 : 0}%)`],
    ['a letter before every option', (metal, isRight) => `${isRight ? 'T' : 'F'} ${metal}`],
  ].map(([name, write]) => [
    name,
    shuffled((text, isRight, at) => `${'ABC'[at]}. ${write(text, isRight)}`),
    SHUFFLED,
  ]),
  [
    'the only capital letter',
    shuffled((text, isRight, at) => `${(isRight ? 'ABC' : 'abc')[at]}) ${text}`),
    SHUFFLED,
  ],
  [
    'an X in place of the letter',
    shuffled((text, isRight, at) => `${isRight ? 'X' : 'abc'[at]}) ${text}`),
    SHUFFLED,
  ],
  [
    'a line above the right option',
    shuffled((text, isRight) => `${isRight ? 'Correct!\n' : ''}${text}`),
    SHUFFLED,
  ],
  [
    'tags that are never closed',
    shuffled(
      (text, isRight) => `<variant${isRight ? 'right' : ''}>${text}`,
      () => '<question>',
    ),
    SHUFFLED,
  ],
  [
    'rows of signs between all lines',
    shuffled(
      (text, isRight) => `====\n${isRight ? '#' : ''}${text}`,
      () => '++++\n',
    ),
    SHUFFLED,
  ],
  [
    'a star among indented lines',
    shuffled(
      (text, isRight) => `\t${isRight ? '*' : ''}${text}`,
      () => '',
    ),
    SHUFFLED,
  ],
  ...[
    ['place from 1', (metal, at) => at + 1],
    ['place from 0', (metal, at) => at],
    ['letter', (metal, at) => 'ABC'[at]],
    ['text', (metal) => metal],
  ].map(([name, keyOf]) => [
    `bare options over the right one's ${name}`,
    paper((metal, number) =>
      [`Which is ${metal}?`, ...optionsOf(metal, number), keyOf(metal, number % 3)].join('\n'),
    ),
    SHUFFLED,
  ]),
  [
    'the right option again under the last',
    '1. Blood group?\na) O\nb) A\nc) AB\nc) AB\n2. Red?\na) Mars\nb) Io\nc) Titan\n2) Mars',
    ['Blood group? [O / A / *AB]', 'Red? [*Mars / Io / Titan]'],
  ],
  [
    'options that break anywhere, with the key after the last',
    paper(
      (metal, number) =>
        `${number}. Which is ${metal}? (A) dry${number > 4 ? '\n' : ' '}wood (B) ice (C) ${metal}. C`,
    ),
    each((metal) => `Which is ${metal}? [dry wood / ice / *${metal}.]`),
  ],
  [
    'one wrong letter',
    '1. Red?\nA. Io\nF. Mars\nC. Titan\nD. Moon\nAnswer: B',
    ['Red? [Io / *Mars / Titan / Moon]'],
  ],
  [
    'options in a row after their label',
    'Q: Red?\nOptions: Io, Mars, Titan\nAnswer: Mars',
    ['Red? [Io / *Mars / Titan]'],
  ],
  ['a key of letters alone', `${paper(ASKED)}\nKey: BBBBBB`, READ],
  [
    'a key that repeats each option and explains it',
    `${paper(ASKED)}\n${paper((metal, number) => `${number}. B ${metal}\nIt is ${metal}.`)}`,
    READ.map((read, at) => `${read} // It is ${METALS[at]}.`),
  ],
  [
    'verdicts under a label of the author’s own',
    paper((metal, number) => `${number}. ${metal} rusts.\nEsito: ${number === 2 ? 'Vero' : 'Falso'}`),
    each((metal, number) => `${metal} rusts. ${number === 2 ? '[*True / False]' : '[True / *False]'}`),
  ],
  [
    'a stem that starts with a year',
    '1851 saw which fair?\nA. London\nB. Paris\nAnswer: A',
    ['1851 saw which fair? [*London / Paris]'],
  ],
  [
    'a stem with no question mark among those that have one',
    paper(
      (metal, number) =>
        `${number === 3 ? 'A use of' : 'What uses'} ${metal}${number === 3 ? '' : '?'}\n${1900 + 7 * number}`,
    ),
    each((metal, number) => expect.stringMatching(`${metal}.? = ${1900 + 7 * number}$`)),
  ],
  ...[
    ['words that lead up to each key', (number) => `Die richtige Antwort dazu lautet ${'ABC'[number % 3]}.`],
    ['a key in a box of its own', (number) => `::: details\n${'ABC'[number % 3]}`],
  ].map(([name, below]) => [
    name,
    paper((metal, number) => `${lettered(metal, number)}\n${below(number)}`),
    SHUFFLED,
  ]),
  [
    'a key before a stem that runs on into its options',
    paper(
      (metal, number) =>
        `${number}. (${(number % 3) + 1}) Which is ${metal}?${optionsOf(metal, number)
          .map((text, at) => '①②③'[at] + text)
          .join('')}`,
    ),
    SHUFFLED,
  ],
  [
    'a key with arrows',
    `${paper(lettered)}\n${paper((_, number) => `${number} → ${'ABC'[number % 3]}`)}`,
    SHUFFLED,
  ],
  [
    'feedback under each option',
    '1. Red?\nA. Io\nIncorrect. It is yellow.\nB. Mars\nCorrect. It is rusty.',
    ['Red? [Io / *Mars] // A: Incorrect. It is yellow.\n\nB: Correct. It is rusty.'],
  ],
  [
    'one key for a whole paper',
    `The right answer is always B.\n${paper(ASKED)}`,
    ['line 1: This text is not part of a question.', ...READ],
  ],
  [
    'groups that follow each other under their shared options',
    [1, 3]
      .map(
        (first) =>
          `（${first}-${first + 1}题共用备选答案）\nA.锡${first}\nB.铁\n${first}.软的是 A\n${first + 1}.硬的是 B`,
      )
      .join('\n'),
    ['软的是 [*锡1 / 铁]', '硬的是 [锡1 / *铁]', '软的是 [*锡3 / 铁]', '硬的是 [锡3 / *铁]'],
  ],
  [
    'circled options of several lines',
    '1. 붉은 것은?\n① 금성은\n노랗다\n❷ 화성은\n붉다\n③ 지구',
    ['붉은 것은? [금성은\n노랗다 / *화성은\n붉다 / 지구]'],
  ],
  [
    'a paper that repeats a number, with a key that counts straight on',
    `${paper(lettered).replace(/^[4-6]/gm, (number) => number - 1)}\nAnswers\n${paper((_, number) => `${number}. ${'ABC'[number % 3]}`)}`,
    SHUFFLED,
  ],
  [
    'a number that comes again above the options',
    paper(
      (metal, number) =>
        `Question ${number}\nWhich is ${metal}?\nQuestion ${number}\nSelect one:\na. wood\nb. ${metal}\nAnswer: b`,
    ),
    READ,
  ],
  [
    'answers that kept their letters',
    paper((metal, number) => `${number}. Which is ${metal}?\nAnswer: ${'ABC'[number % 3]}. ${metal} ore`),
    each((metal) => `Which is ${metal}? = ${metal} ore`),
  ],
  ['a list of keys above all', `2, 3, 1, 2, 3, 1\n${paper(lettered)}`, expect.arrayContaining(SHUFFLED)],
  [
    'labels with underscores, and a number that closes the stem',
    paper(
      (metal, number) =>
        `Question ${number}: START\nWhich is ${metal}?\nQuestion ${number}: END\nOption_a: wood\nOption_b: ${metal}\ncorrect_option: b`,
    ),
    READ,
  ],
])('reads %s', async (_, text, expected) => expect(await readText(text)).toEqual(expected));

it('reads statements that each end in a verdict, and no unit as one', async () => {
  const statements = [
    ...each((metal) => [`The element ${metal} conducts heat.`, true]),
    ...WOODS.map((wood) => [`A plank of ${wood} conducts heat.`, false]),
    ...WOODS.map((wood, at) => [`In the forest: the ${wood} is a ${at % 2 ? 'tree' : 'bird'}.`, at % 2]),
  ].sort(([left], [right]) => left.length - right.length);
  expect(
    await readText(statements.map(([text, isTrue]) => `${text} ${isTrue ? 'V' : 'F'}`).join('\n')),
  ).toEqual(statements.map(([text, isTrue]) => `${text} [${isTrue ? '*True / False' : 'True / *False'}]`));
  expect(
    (await readText(paper((metal, number) => `A cell of ${metal} gives ${number} V`))).join(),
  ).not.toMatch(/True/);
});

it('takes the verdict with which each explanation opens', async () => {
  const text = paper(
    (metal, number) =>
      `${number}. A bar of ${metal} ${number % 2 ? 'sinks' : 'floats'}.\nExplanation: ${number % 2 ? 'Right' : 'Wrong'}. No ${metal} is light.`,
  );
  expect(await readText(text)).toEqual(
    each(
      (metal, number) =>
        `A bar of ${metal} ${number % 2 ? 'sinks. [*True / False]' : 'floats. [True / *False]'} // No ${metal} is light.`,
    ),
  );
});

it('reads accents that are stored apart from their letters as it reads whole ones', async () => {
  const text = paper((metal, number) => `Câu ${number}: Which is ${metal}?\nA. wood\nB. ${metal}\nĐáp án: B`);
  expect(await readText(text.normalize('NFD'))).toEqual(READ);
});

it('keeps the last step of a scale that every question has', async () =>
  expect(
    await readText(paper((metal, number) => `${number}. Is ${metal} hard?\nhardly\nfairly ✓\nvery`)),
  ).toEqual(each((metal) => `Is ${metal} hard? [hardly / *fairly / very]`)));

it('pairs a key that repeats its questions by their words, whatever its numbers', async () => {
  const paper = blocksOfText('1. Why is tin used?\n2. Why is iron used?');
  const key = blocksOfText('1. Why is iron used?\nIt is strong.\n2. Why is tin used?\nIt does not rust.');
  expect((await readBlocks(paper, { key })).questions.map(brief)).toEqual([
    'Why is tin used? = It does not rust.',
    'Why is iron used? = It is strong.',
  ]);
});

it.each([
  'C, A, B',
  'C → A → B',
  'A is wrong, it should be C',
  'A (or maybe C?)',
  'A) it is soft, C) so is this',
  '1-C, 2-A',
  'A\nExplanation: The correct answer is C.',
])('holds a choice whose answer is %j', async (answer) =>
  expect(
    await readText(
      `1. Which?\n1. one\n2. two\nA. tin\nB. iron\nC. lead\nAnswer: ${answer}`.replace(
        'lead',
        answer.includes('soft') ? 'lead\nD. zinc' : 'lead',
      ),
    ),
  ).toEqual([expect.stringMatching(/^line 1: /)]),
);

it('takes every option as right where all are coloured, and others have several', async () => {
  const red = (text) => `<font color="red">${text}</font>`;
  const text = paper(
    (metal, number) => `${number}. Metals?\nA. ${red(metal)}\nB. ${red('steel')}\nC. wood\nD. ice\nE. clay`,
  );
  const read = await readText(`${text}\n7. Alloys?\nA. ${red('brass')}\nB. ${red('bronze')}`, 'md');
  expect(read.at(-1)).toBe('Alloys? [*brass / *bronze]');
});

it('holds a question whose explanation has options and a key of its own', async () =>
  expect(
    await readText('1. Red?\nA. Mars\nB. Venus\nAnswer: A\nExplanation: Rust.\nA. tin\nB. iron\nAnswer: A'),
  ).not.toContainEqual(expect.stringMatching(/^Red.*tin/s)));

it('drops the picture of a radio button', async () => {
  const button = { kind: 'image', name: 'radio.png' };
  const blocks = paper((metal, number) => `${ASKED(metal, number)}\nAnswer: B`)
    .split('\n')
    .map((text, at) => ({
      kind: 'text',
      line: at + 1,
      runs: [{ kind: 'text', text }, ...(/^[AB]\./.test(text) ? [button] : [])],
    }));
  expect((await readBlocks({ blocks })).questions.map(brief)).toEqual(READ);
});
