// Eight questions, to be written out in one layout after another.
export const BANK = (
  [
    ['Which planet is the largest?', 'Mars|Jupiter|Venus|Earth', 1],
    ['What is the capital of Norway?', 'Oslo|Bergen|Stockholm|Helsinki', 0],
    ['Which gas do plants take in?', 'Oxygen|Helium|Argon|Carbon dioxide', 3],
    ['Who wrote Hamlet?', 'Marlowe|Jonson|Shakespeare|Milton', 2],
    ['How many legs has a spider?', 'Six|Eight|Ten|Four', 1],
    ['Which organ makes insulin?', 'Liver|Kidney|Pancreas|Spleen', 2],
    ['Which metal is liquid at noon?', 'Mercury|Iron|Lead|Zinc', 0],
    ['What is the longest river in Africa?', 'Congo|Niger|Zambezi|Nile', 3],
  ] as const
).map(([stem, listed, key], at) => {
  const options = listed.split('|');
  const wrong = options.filter((_, place) => place !== key);
  return { stem, options, key, at, letter: 'ABCD'[key], right: options[key], wrong };
});
export const choice = (stem: string, options: string[], key: number) =>
  `${stem} [${options.map((option, at) => (at === key ? '*' : '') + option).join(' / ')}]`;
export const AS_CHOICES = BANK.map(({ stem, options, key }) => choice(stem, options, key));
export const AS_CARDS = BANK.map(({ stem, right }) => `${stem} = ${right}`);

export const csvOf = (header: string, cellsOf: (question: (typeof BANK)[number]) => unknown[]) =>
  [header, ...BANK.map((question) => cellsOf(question).flat().join(','))].filter(Boolean).join('\n');
export const withoutExplanations = (lines: string[]) => lines.map((line) => line.split(' // ')[0]);
