// Text that several questions share, where nothing gives their numbers.
import { expect, it } from 'vitest';

import { briefly } from '../../../testing/reading';

const STORY =
  'The keeper of the lighthouse counted passing vessels through every winter, and wrote their number in a ledger. '
    .repeat(6)
    .trim();
const asked = (number, stem) => `${number}. ${stem}\nA. One\n*B. Two\n`;
const ABOUT_IT = [
  asked(3, 'How many vessels did the keeper of the lighthouse see?'),
  asked(4, 'How many ledgers?'),
];
const OTHERS = [asked(1, 'How many moons has Mars?'), asked(2, 'How many poles has a magnet?')];
const haveStory = async (...parts) =>
  (await briefly('quiz.txt', parts.flat().join('\n'))).map((read) => read.split(' [')[0].includes(STORY));

it.each([
  ['a direction', 'Utilize o cenário a seguir para responder as questões.\n'],
  ['a title', 'SUPUESTO PRÁCTICO B\n'],
  ['only the words that they share', ''],
])('gives a passage to the questions below it, by %s', async (_, cue) => {
  expect(await haveStory(OTHERS, `${cue}${STORY}\n`, ABOUT_IT, asked(5, 'How many?'))).toEqual([
    false,
    false,
    true,
    true,
    true,
  ]);
});

it('leaves prose with the question above, whose words it has', async () => {
  const later = [asked(4, 'How many moons has Mars?'), asked(5, 'How many poles has a magnet?')];
  expect(await haveStory(OTHERS, ABOUT_IT[0], `${STORY}\n`, later)).not.toContain(true);
});
