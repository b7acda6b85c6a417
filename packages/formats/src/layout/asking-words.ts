// The words that make a question of a text that has no question mark.

const OPENING_WORDS = [
  'what|which|why|how|who|(?:when|where)(?= (?:is|are|was|were|do|does|did|can|will|should|would|to|and)\\b)',
  '(?:name|list|state|show)(?! (?:is|are|was|can|has|means|refers)\\b)|define|explain|describe|discuss|compare|give|write|find',
  'prove|calculate|determine|identify|justify|choose|select(?= (?:the|all|one|two|three|an?|each|which|true|correct)\\b)|differentiate',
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

/** In a stem that wants one of several things picked. */
export const PICKS_FROM_LIST = new RegExp(
  [
    'which (?:one )?of (?:the following|these)|cuál(?:es)? de l[ao]s siguientes|qua(?:l|is) d[ao]s (?:seguintes|alternativas)',
    'welche[rs]? der folgenden|qual[ei] d(?:ei|elle) seguenti|parmi les .{0,20}suivant|как\\p{L}{2} из (?:перечисл|следующ)',
    'któr\\p{L}{1,2} z (?:poniższych|niżej|wymienionych)|nào (?:sau|dưới) đây|aşağıdakilerden|(?:以下|下列)哪',
  ].join('|'),
  'iu',
);

export const ASKING_WORD = new RegExp(
  [`^(?:${OPENING_WORDS.join('|')})(?![\\p{L}\\d_])`, ...OTHER_WORDS].join('|'),
  'iu',
);
