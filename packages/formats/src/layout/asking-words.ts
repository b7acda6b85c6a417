// The words that show a text to be a question, and of what kind.

/** Each opens a task that is answered in the learner's own words. */
const TASKS = [
  '(?:name|list|state)(?! (?:is|are|was|can|has|means|refers)\\b)|define|explain|describe|discuss|compare|write|prove',
  'justify|differentiate|distinguish|enumerate|mention|briefly|shortly|differences? between',
  // Spanish, Portuguese, Italian, French and Romanian
  'expli(?:ca|quez?|quer)|describ[ae]|escrib[ae]|compar[ae]|diseña|implement[ae]|defin[ae]|mencion[ae]|enumer[ae]',
  'escreva|descreva|cite[z]?|spiega(?:re)?|dimostra(?:re)?|illustrare|descriv(?:i|ere)|definire|elenca(?:re)?|parlare',
  'définissez|définir|décrivez|citer|explicați|definiți',
  // German, Dutch, Polish and Czech
  'erkläre(?:n)?|erläutere?n?|nenne(?:n)?|beschreibe(?:n)?|definiere(?:n)?|vergleiche(?:n)?|skizziere(?:n)?|noem',
  'beschrijf|proszę|wyjaśnij|opisz|podaj|wymień|omów|przedstaw|scharakteryzuj|zdefiniuj|popište|vysvětlete',
  // Russian and Ukrainian
  'опишите|объясните|перечислите|назовите|дайте|расскажите|приведите|охарактеризуйте|поясніть|опишіть|назвіть|наведіть|порівняйте|перелічіть|розкрийте',
  // Vietnamese and Indonesian
  'nêu|trình bày|phân tích|phân biệt|so sánh|jelaskan|sebutkan|tuliskan',
];
const UNSPACED_TASKS = [
  '^请?(?:简述|试述|论述|阐述|描述|简要|简答|说明|解释|列举|写出|比较|谈谈|说说|说一下|介绍|证明)',
  '(?:述べよ|説明せよ|설명하시오|쓰시오| açıklayınız)[.。]?$',
];

/** These open choice questions too. */
const QUESTIONS = [
  'what|which|why|how|who|(?:when|where)(?= (?:is|are|was|were|do|does|did|can|will|should|would|to|and)\\b)|show|give',
  'find|calculate|determine|identify|choose|select(?= (?:the|all|one|two|three|an?|each|which|true|correct)\\b)',
  "¿\\S+|qué|cuál(?:es)?|cómo|o que é|qua(?:l|is)|cos['’]è|che cosa|quel(?:le)?s?|qu['’]est-ce|pourquoi",
  'warum|wozu|was (?:ist|sind|versteht)|wat (?:is|zijn)|co to|czym|jakie|что такое|в ч[её]м|как(?:ие|ов[аы]?)|що таке',
  'hãy|tại sao|thế nào|apa(?:kah)?|mengapa|bagaimana',
];
const UNSPACED_QUESTIONS = [
  '^[请试]?(?:什么|为什么|如何|何谓|怎样|求|计算)|^[^。，,]{1,40}(?:是什么|有哪些|的区别)[。：:]?$',
  '(?:答えよ|하시오| là gì| nedir| nelerdir)[.。:]?$',
];

const patternOf = (opening: string[], others: string[]) =>
  new RegExp([`^(?:${opening.join('|')})(?![\\p{L}\\d_])`, ...others].join('|'), 'iu');

export const TASK_WORD = patternOf(TASKS, UNSPACED_TASKS);
export const ASKING_WORD = patternOf([...TASKS, ...QUESTIONS], [...UNSPACED_TASKS, ...UNSPACED_QUESTIONS]);

/** In a stem that wants one of several things picked. */
export const PICKS_FROM_LIST = new RegExp(
  [
    'which (?:one )?of (?:the following|these)|cuál(?:es)? de l[ao]s siguientes|qua(?:l|is) d[ao]s (?:seguintes|alternativas)',
    'welche[rs]? der folgenden|qual[ei] d(?:ei|elle) seguenti|parmi les .{0,20}suivant|как\\p{L}{2} из (?:перечисл|следующ)',
    'któr\\p{L}{1,2} z (?:poniższych|niżej|wymienionych)|nào (?:sau|dưới) đây|aşağıdakilerden|(?:以下|下列)哪',
  ].join('|'),
  'iu',
);

const CODE_CITED = [
  '(?:following|given|below|this) (?:code|program|snippet)\\b|code below|siguiente código|seguinte código|seguente codice',
  'folgende[nr]? code|code suivant|(?:следующ|эт)\\p{L}{2,3} код|(?:以下|下列|下面)的?(?:代码|程序)',
];

/** In a stem that cannot do without a program. */
export const CITES_CODE = new RegExp(CODE_CITED.join('|'), 'iu');

/** In a stem that is about the program, table or picture under it. */
export const POINTS_BELOW = new RegExp(
  [
    ...CODE_CITED,
    '\\b(?:output|printed|logged|prints?\\?|(?:following|this|these|given|below) (?:\\S+ )?(?:code|program|snippet|query|function|table|figure|diagram|picture|image)|(?:program|table|figure) below)',
    'salida|saída|código (?:\\S+ )?(?:abaixo|a seguir)|ausgabe|affiche|выведет|выведено|đoạn (?:code|mã|chương trình)|输出|出力|출력',
    // Any word for "below", since something is shown there
    'alábbi|\\blenti\\b|de mai jos|din figura|poniższ|ci-dessous|hieronder|nachstehend|siguiente|seguente|seguinte|приведенн|sau đây|dưới đây|aşağıdaki',
  ].join('|'),
  'iu',
);

/** In the title of a list of questions, whose items may be bare topics. */
export const NAMES_QUESTIONS = new RegExp(
  [
    'questions|q ?& ?a(?![a-z])|fragen|preguntas|perguntas|questões|domande|вопрос|билет|вариант|питання|pytania|zagadnienia|otázky|câu hỏi|sorular|面试|问答|简答|[考习]题',
    // Their answers, and the exam that they are set in
    'answers|antworten|respuestas|respostas|risposte|ответы|відповіді|odpowiedzi|(?<![a-z])exam(?:s|en|e)?(?![a-z])|egzamin|экзамен|екзамен|іспит|зач[её]т|tételek|đề cương',
  ].join('|'),
  'i',
);

/** Over a part of an answer. */
export const SUBHEADING_WORD =
  /^(?:examples?|notes?|key (?:points?|takeaways?)|(?:dis)?advantages|pros|cons|summary|syntax|output|definition|features|types|ejemplos?|exemplos?|beispiele?|пример|示例)$/i;
