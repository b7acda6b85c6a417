// Questions that were cut out wrongly are held, and sound ones that only look odd are not.
import { describe, expect, it } from 'vitest';

import { contentOf, letteredOptions } from '@aqb/domain';

import { checkSoundness } from '.';

const foundOf = (type, fields, reference) => ({
  line: 1,
  lastLine: 6,
  reference,
  question: { ...contentOf(type, fields), tags: [], folder: [] },
});
const choice = (stem, texts = ['Mars', 'Venus', 'Earth', 'Pluto'], reference = '7') =>
  foundOf('choice', { stem, options: letteredOptions(texts), correctKeys: ['A'] }, reference);
const open = (stem, referenceAnswer) => foundOf('open', { stem, referenceAnswer });
const blank = (stem, answer) => foundOf('blank', { stem, blanks: [{ accepted: [answer] }] });
const guessed = (found) => ({ ...found, isGuessed: true });
const NOTES = guessed(open('Pancakes', '- flour\n- milk'));
const asked = () =>
  Array.from({ length: 3 }, () => guessed(open('Why is the sky blue?', 'Air scatters\nblue light.')));
const CASE = 'A baker has sold less bread in each of the last six years. '.repeat(8);
const USUAL = Array.from({ length: 30 }, () => choice('Which is red?'));

const codeOf = async (found, others = [], options = { hasFigures: true }) =>
  (await checkSoundness([found, ...others], options))[0].problem?.code;

it.each([
  ['bareLabel', open('Largest?\nA. Mars B. Jupiter', 'B')],
  ['bareLabel', open('Largest?', 'B'), USUAL],
  ['bareLabel', open('Largest?\nア Mars イ Jupiter', 'イ')],
  ['noStem', open('•', 'Mars'), [...'abcdef'].map((letter) => open('•', `Moon ${letter}`))],
  [
    'missingPassage',
    choice('The main idea of the text is'),
    [{ ...open(CASE, ''), problem: { code: 'strayText' } }],
  ],
  ['bareLabel', open('Largest?\n1. Mars\n2. Jupiter', '2'), USUAL],
  ['noAnswer', open('Largest?', 'Link'), USUAL.map((_, at) => open(`Moon ${at}?`, 'Link'))],
  ['unusual', blank('Mars is ___.', '\ue092 red')],
  ['taskAsAnswer', guessed(open('A cube has sides of 2 cm.', 'Find its area.\n24 square cm')), asked()],
  ['unusual', open('Which is red?\n\nThe fourth planet\nThe second', 'The fourth planet'), USUAL.slice(20)],
  ['unusual', open('the third planet', 'the fourth planet'), USUAL.slice(20)],
  ['brokenOptions', { ...guessed(choice('Which is red?', ['Mars', 'Venus Io', 'Earth'])), page: 1 }, USUAL],
  ['noStem', choice('Select one:')],
  ['brokenOptions', guessed(choice('Which is red?', ['(A)Mars(B)Ve', 'nus(C)Io']))],
  ['brokenOptions', guessed(choice('Which is red?', ['i. Mars', 'Venus', 'iii. Earth']))],
  ['noOptions', open('Which are red?', 'B. Mars\nD. Antares')],
  [
    'secondQuestion',
    { question: choice('Which is red?\nMars\nVenus\nEarth is wet.', ['True', 'False']).question, line: 1 },
  ],
  ['noOptions', guessed(open('Which is red?', '• Mars *\n• Venus')), asked()],
  ['noOptions', open('Which are red?', 'All of the above')],
  ['numberedBlanks', blank('Salt holds ___.', '【4】')],
  ['numberedBlanks', blank('Salt holds ___.', '(1) sodium')],
  ['answerInQuestion', choice('Which is red? Answer: A')],
  ['answerInQuestion', choice('哪个是红色的？', ['火星', '金星 正确答案：A'])],
  ['secondQuestion', choice('Which is red?', ['Mars', 'Venus\n8. Which is far?'])],
  ['brokenOptions', choice('哪个是红色的？', ['火星', '金星 C.地球'])],
  ['sameOptions', choice('Which is 100?', ['102', '102', '103'])],
  ['missingFigure', choice('Which part is shown in the figure below?')],
  ['missingFigure', choice('Which is in the figure below?', ['Mars', 'Venus', 'Io ![](media:a.png)'])],
  ['missingPassage', choice('According to the passage, which is red?')],
  [
    'unusual',
    choice('Which is red?', [
      'Mars',
      'Venus',
      'Earth',
      `Pluto\n${'The next section is about moons. '.repeat(3)}`,
    ]),
    USUAL,
  ],
  ['unusual', open('Check that your paper is whole', 'You have five hours.'), USUAL],
  [
    'unusual',
    open('Which is red?', 'Mars\nA Mars\nB Venus\nC Earth'),
    USUAL.map(({ question }) => ({ question })),
  ],
  ['noOptions', guessed(open('What is printed?', 'print(1)\na) 0\n**b) 1**\nc) 2\nd) 3'))],
  ['bareLabel', open('Mars is red.', '1'), [...'122121'].map((key) => open('Mars is wet.', key))],
  ['noAnswer', open('Who came first?', 'The winners were:')],
  ['brokenOptions', guessed(choice('Which is red?', ['Mars', 'B Venus', 'C Earth']))],
  ['secondQuestion', guessed(open('Why is Mars red?', 'It is rusty.\nWhy is Earth blue?\nIt is wet.'))],
  [
    'taskAsAnswer',
    guessed(open('Look at this short program:', 'print(1)\nWhat does it print?\nOne')),
    asked(),
  ],
  ['noAnswer', open('Who came first?', '—')],
  ['unusual', blank('Mars is ___.', '![](media:a.png) red')],
  ['asksNothing', { ...NOTES }, [{ ...NOTES }, { ...NOTES }]],
  ['taskAsAnswer', open('The bakery', `${CASE}\nExplain how you would help.`)],
  [
    'suspectFile',
    choice('Which is red?'),
    USUAL.map((found) => ({ ...found, problem: { code: 'noAnswer' } })),
  ],
])('holds a question as %s', async (code, found, others) => expect(await codeOf(found, others)).toBe(code));

it.each([
  [
    'a vitamin among cards',
    open('Which vitamin prevents scurvy?', 'C'),
    [open('Unit of life?', 'Cell'), open('Makes ATP?', 'Mitochondrion')],
  ],
  ['a question about kinds of diagram', choice('Which diagram shows shares best?')],
  ['code that prints an answer', choice('What does it print?\n```\nAnswer: A\n```')],
  ['options that name others', choice('Which are red?', ['Mars', 'Venus', 'Both A and B'])],
  ['a case that is an option', choice('This case ended separate schools.', ['Brown', 'Plessy'])],
  ['a guessed answer to a term', guessed(open('Osmosis', 'Water crosses a membrane.'))],
  ['a guessed answer among those to plain questions', { ...NOTES }, asked()],
  ['an answer that gives advice', open('How would you help?', `${CASE}\nExplain how you would help.`)],
  ['a text that the file never had', choice('The main idea of the text is')],
  ['bare options that end in letters', guessed(choice('Which prevents scurvy?', ['Vitamin B', 'Vitamin C']))],
  ['a figure of speech', choice('Which is the figure of speech here?')],
  ['a figure that it shows', choice('Which is in Figure 2? ![](media:a.png)')],
  ['true or false among four options', choice('Mars is red.', ['True', 'False']), USUAL],
  ['a figure that the file never had', choice('Which is in Figure 2?'), [], {}],
  ['anything from a format that names its fields', open('Largest?', 'B'), USUAL, { explicit: true }],
])('passes %s', async (_, found, others, options) =>
  expect(await codeOf(found, others, options)).toBeUndefined(),
);

describe('in running text', () => {
  const numbered = (count, from = 1) =>
    Array.from({ length: count }, (_, at) => choice('Which is red?', undefined, `${from + at}`));
  const heldIn = async (drafts) =>
    (await checkSoundness(drafts)).flatMap(({ problem }, at) => (problem ? `${at} ${problem.code}` : []));
  const THREE = ['Mars', 'Venus', 'Earth'];
  const BROKEN = { ...open('Earth', ''), problem: { code: 'noAnswer' } };

  it('passes a question that is odd in one way, and holds it beside a gap in the count', async () => {
    const odd = choice('Which is red?', THREE, '11');
    const another = choice('Which is red?', THREE, '22');
    expect(await heldIn([...numbered(10), odd, ...numbered(10, 12), another])).toEqual([]);
    expect(await heldIn([...numbered(10), odd, ...numbered(9, 13), another])).toEqual(['10 unusual']);
  });

  it.each([
    ['a question in its last option', [...THREE, 'Pluto Which is far?']],
    ['a heading inside an option', ['Mars\nSpring term', ...THREE.slice(1), 'Pluto']],
    ['the options of two', [...THREE, 'Pluto', 'Io', 'Titan', 'Moon', 'Europa']],
  ])('holds the only question that has %s', async (_, options) => {
    expect(await heldIn([...numbered(30), choice('Which is red?', options, '31')])).toEqual(['30 unusual']);
  });

  it('holds the only question that has an option short where the option may be in its explanation', async () => {
    const short = choice('Which is red?', THREE, '31');
    const explained = { ...short, question: { ...short.question, explanation: 'D. Pluto' } };
    expect(await heldIn([...numbered(30), short])).toEqual([]);
    expect(await heldIn([...numbered(30), explained])).toEqual(['30 unusual']);
  });

  it('holds a question that shows the number which the count skips', async () => {
    const doubled = { ...open('Name a moon.', 'Titan. 3) Name a comet.'), reference: '2' };
    expect(await heldIn([...numbered(1), doubled, ...numbered(1, 4)])).toEqual(['1 secondQuestion']);
    expect(await heldIn([...numbered(1), doubled, ...numbered(1, 3)])).toEqual([]);
  });

  it('holds what lies between two numbers that follow each other', async () => {
    const unnumbered = choice('Which is far?', undefined, '');
    expect(await heldIn([...numbered(2), unnumbered, ...numbered(2, 3)])).toEqual(['2 unusual']);
    expect(await heldIn([...numbered(2), unnumbered, ...numbered(2, 4)])).toEqual([]);
  });

  it('holds the last item of a list that was cut out of a stem', async () => {
    const cutOut = ['11', '1', '2'].map((reference) => ({ ...BROKEN, reference }));
    const around = (next) => [...numbered(10), ...cutOut, ...numbered(1, 3), ...numbered(30, next)];
    expect(await heldIn(around(12))).toContain('13 unusual');
    expect(await heldIn(around(4))).not.toContain('13 unusual');
  });

  it('holds a question that has the number of a broken one above it', async () => {
    const drafts = [...numbered(10), { ...BROKEN, reference: '11' }, ...numbered(20, 11)];
    expect(await heldIn(drafts)).toEqual(['10 noAnswer', '11 unusual']);
  });

  it('keeps only the unbroken stretches of a file that was partly misread', async () => {
    const drafts = [...numbered(6), BROKEN, ...numbered(1, 8), BROKEN, BROKEN];
    expect((await heldIn(drafts)).filter((held) => /suspect/.test(held))).toEqual(['7 suspectFile']);
  });

  it('believes no guess among notes', async () => {
    const stray = { ...open('Knead it well.', ''), problem: { code: 'strayText' } };
    const drafts = [1, 2, 3, 4].flatMap(() => [stray, guessed(open('Yeast', 'It makes dough rise.'))]);
    expect(await heldIn(drafts)).toHaveLength(8);
  });
});

it('names the worse fault of a question that also lacks its key', async () => {
  expect(await codeOf({ ...choice('Which is in Figure 2?'), problem: { code: 'noAnswer' } })).toBe(
    'missingFigure',
  );
});

describe('among numbered questions', () => {
  const counted = () => [...USUAL, ...USUAL].map((found, at) => ({ ...found, reference: `${at + 1}` }));
  const stray = (text) => ({ ...open(text, ''), problem: { code: 'strayText' } });
  const heldOf = async (drafts) =>
    (await checkSoundness(drafts)).flatMap(({ problem, reference }) => (problem && reference) || []);
  const three = (reference) => choice('Which is red?', ['Mars', 'Venus', 'Earth'], reference);

  it.each([
    ['a few words are left over below its options', counted().toSpliced(5, 0, stray('and its two moons'))],
    ['it alone lacks one option', counted().with(4, three('5'))],
    ['its stem ends in an open bracket', counted().with(4, choice('Which has vitamin (', undefined, '5'))],
    [
      'it points at a table that it lacks',
      counted().with(4, choice('În tabelul de mai sus, care e roşie?', undefined, '5')),
    ],
    [
      'the next number is missing, and its stem has room for that question',
      counted().toSpliced(
        4,
        2,
        choice('Which is blue?\nIo\nEarth\nMars\nVenus\nWhich is red?', undefined, '5'),
      ),
    ],
    [
      'its answer starts with the next number',
      counted().toSpliced(4, 56, { ...open('Why is Mars red?', '(6) Name its moons.'), reference: '5' }),
    ],
    [
      'a later line of its answer has the next number, and no list counts up to it',
      counted().toSpliced(4, 56, {
        ...open('Why is Mars red?', 'It rusts.\n6\\. Name its moons.\nTwo.'),
        reference: '5',
      }),
    ],
    [
      'its stem is a question with bare options and then another',
      counted().with(
        4,
        choice('Which is blue?\nIo\nEarth\nMars\nThe fourth planet is the red one.', undefined, '5'),
      ),
    ],
  ])('holds one where %s', async (_, drafts) => {
    expect(await heldOf(drafts)).toEqual(['5']);
  });

  it('takes a note in brackets for no part of the options above it', async () => {
    expect(await heldOf(counted().toSpliced(5, 0, stray('[note: Mars is dusty]')))).toEqual([]);
  });

  it('does not blame the text above a question for its having fewer options', async () => {
    const drafts = counted().with(4, three('5')).with(20, three('21'));
    expect(await heldOf(drafts.toSpliced(4, 0, stray(CASE)))).toEqual([]);
  });

  it('offers a stem that gives the case which it then points at', async () => {
    expect(
      await codeOf(choice('A probe lands on rust. In the above scenario, which planet is it?')),
    ).toBeUndefined();
  });
});
