// The words that make a question of a text that has no question mark.

const OPENING_WORDS = [
  'what|which|why|how|when|where|who|name|list|define|explain|describe|discuss|compare|give|state|write|find|show',
  'prove|calculate|determine|identify|justify|choose|select(?! (?:\\*|distinct|\\S+,|\\S+ from))|differentiate',
  'distinguish|enumerate|mention|briefly|shortly|differences? between',
  // Spanish, Portuguese, Italian, French and Romanian
  '¿\\S+|qué|cuál(?:es)?|cómo|expli(?:ca|quez?|quer)|describ[ae]|escrib[ae]|compar[ae]|diseña|implement[ae]|defin[ae]',
  'mencion[ae]|enumer[ae]|o que é|qua(?:l|is)|escreva|descreva|cite[z]?|spiega(?:re)?|dimostra(?:re)?|illustrare|descriv(?:i|ere)',
  "definire|elenca(?:re)?|parlare|cos['’]è|che cosa|définissez|définir|décrivez|citer|quel(?:le)?s?|qu['’]est-ce",
  'pourquoi|explicați|definiți',
  // German, Dutch, Polish and Czech
  'erkläre(?:n)?|erläutere?n?|nenne(?:n)?|beschreibe(?:n)?|definiere(?:n)?|vergleiche(?:n)?|skizziere(?:n)?|warum',
  'wozu|was (?:ist|sind|versteht)|wat (?:is|zijn)|noem|beschrijf|proszę|wyjaśnij|opisz|podaj|wymień|omów|przedstaw',
  'scharakteryzuj|zdefiniuj|co to|czym|jakie|popište|vysvětlete',
  // Russian and Ukrainian
  'опишите|объясните|перечислите|назовите|дайте|расскажите|приведите|охарактеризуйте|что такое|в ч[её]м|как(?:ие|ов[аы]?)',
  'поясніть|опишіть|назвіть|що таке',
  // Vietnamese and Indonesian
  'hãy|nêu|trình bày|phân tích|phân biệt|so sánh|tại sao|thế nào|jelaskan|sebutkan|tuliskan|apa(?:kah)?|mengapa|bagaimana',
];
/** In languages that ask at the end of a sentence, or in its middle. */
const OTHER_WORDS = [
  '^请?(?:简述|试述|论述|阐述|描述|简要|简答|说明|解释|列举|写出|比较|谈谈|说说|说一下|介绍|什么|为什么|如何|何谓|怎样|求|计算|证明)',
  '^[^。，,]{1,40}(?:是什么|有哪些|的区别)[。：:]?$|(?:述べよ|説明せよ|答えよ|하시오|쓰시오)[.。]?$',
  ' (?:là gì|nedir|nelerdir|açıklayınız)[.:]?$',
];

export const ASKING_WORD = new RegExp(
  [`^(?:${OPENING_WORDS.join('|')})(?![\\p{L}\\d_])`, ...OTHER_WORDS].join('|'),
  'iu',
);
