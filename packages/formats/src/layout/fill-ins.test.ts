// Fill-ins whose answers stand in the line of the question.
import { expect, it } from 'vitest';

import { ASKED, each, paper, readText } from '../../testing/papers';

it('takes the brackets after a sentence for the answers to its gaps', async () => {
  expect(
    await readText(paper((metal, number) => `${number}. Can ${number} is of ____. (pure ${metal})`)),
  ).toEqual(each((metal, number) => `Can ${number} is of ____. {pure ${metal}}`));
  const chinese = paper((metal, number) => `${number}、这个罐由____和____制成。【${metal}】【木，纸】`);
  expect((await readText(chinese))[0]).toBe('这个罐由____和____制成。 {tin; 木，纸}');
});

it.each([
  ['words to inflect', (metal: string) => metal],
  ['marks', (_: string, number: number) => `${number} marks`],
])('takes no %s for answers', async (_, inBrackets) => {
  const read = await readText(
    paper((metal, number) => `${number}. They ____ can ${number}. (${inBrackets(metal, number)})`),
  );
  expect(read).toEqual(each((_, number) => `line ${number}: No answer is given.`));
});

it('takes words between two underscores for a filled gap', async () =>
  expect(
    await readText(paper((metal, number) => `${number}. Can ${number} is of __${metal}__ alone.`)),
  ).toEqual(each((metal, number) => `Can ${number} is of ___ alone. {${metal}}`)));

it('takes no word between two empty gaps for an answer', async () => {
  const cans = paper(
    (metal, number) => `${number}. A ${metal} can has a ____${number === 2 ? ' and a ____ lid' : ''}.`,
  );
  const read = await readText(`${paper(ASKED).replaceAll('B.', '*B.')}\nFill in the blanks\n${cans}`);
  expect(read.slice(6)).toEqual(each((_, number) => `line ${19 + number}: No answer is given.`));
});
