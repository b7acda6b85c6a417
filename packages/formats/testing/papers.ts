// Small papers about metals, for tests of layouts that only several questions together can show.
import { readBlocks } from '../src/layout';
import { checkSoundness } from '../src/soundness';
import { blocksOfText } from '../src/text-files/text-reader';
import { brief } from './reading';

export async function readText(text: string, extension = 'txt') {
  const { questions } = await readBlocks(blocksOfText(text, extension));
  return (await checkSoundness(questions)).map(brief);
}

type Write = (metal: string, number: number) => string;

export const METALS = ['tin', 'iron', 'lead', 'zinc', 'gold', 'silver'];
/** One question about each metal, numbered from 1. */
export const paper = (write: Write) => METALS.map((metal, at) => write(metal, at + 1)).join('\n');
export const each = (write: Write) => METALS.map((metal, at) => write(metal, at + 1));
export const ASKED = (metal: string, number: number) => `${number}. Which is ${metal}?\nA. wood\nB. ${metal}`;
export const READ = each((metal) => `Which is ${metal}? [wood / *${metal}]`);
export const WOODS = ['oak', 'ash', 'elm', 'fir', 'yew', 'pine'];
export const optionsOf = (metal: string, number: number) =>
  [`${WOODS[number - 1]}`, `old ${WOODS[6 - number]}`].toSpliced(number % 3, 0, metal);
/** The right option is in each place in turn. */
export const shuffled = (
  write: (text: string, isRight: boolean, at: number) => string,
  opening = (number: number) => `${number}. `,
) =>
  paper((metal, number) =>
    [
      `${opening(number)}Which is ${metal}?`,
      ...optionsOf(metal, number).map((text, at) => write(text, text === metal, at)),
    ].join('\n'),
  );
export const lettered = (metal: string, number: number) =>
  [
    `${number}. Which is ${metal}?`,
    ...optionsOf(metal, number).map((text, at) => `${'ABC'[at]}. ${text}`),
  ].join('\n');
export const SHUFFLED = each(
  (metal, number) =>
    `Which is ${metal}? [${optionsOf(metal, number).join(' / ').replace(metal, `*${metal}`)}]`,
);
export const EXPLAINED = paper(
  (metal, number) => `${number}. Why is ${metal} used?\nIt is cheap, as ${metal} goes.`,
);
