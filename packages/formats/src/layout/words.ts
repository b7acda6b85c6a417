// Words in several languages. They break ties, and carry a file that is too short to repeat itself.
import type { Field } from './layout';

const whole = (...parts: string[]) => new RegExp(`^(?:${parts.join('|')})$`, 'i');
const within = (...parts: string[]) => new RegExp(parts.join('|'), 'i');

const ANSWER_NOUN = [
  'answers?(?:\\(s\\))?|antwort(?:en)?|r[ée]ponses?|respuestas?|respostas?|rispost[ae]|ответы?|відповід[ьі]|đáp án|',
  'jawaban|cevap|cevab[ıi]|yanıt|odpowiedź|odpov[ěe][ďd]|răspuns|antwoord|válasz|javob|απάντηση|gabarito|',
  'jawab|trả lời|жауап|жауабы|odgovor|svar|vastaus|',
  '答案|正解|正答|解答|答え|정답|คำตอบ|เฉลย|उत्तर|উত্তর|(?:ال)?[إا]جابة|(?:ال)?جواب|پاسخ|תשובה',
].join('');
const RIGHT = [
  'correct|right|model|reference|sample|suggested|accepted|best|richtige|korrekte|bonnes?|правильны[йе]|верны[йе]|',
  "правильна|doğru|kunci|poprawna|prawidłowa|správná|juiste?|helyes|to['‘’ʻ`]?g['‘’ʻ`]?ri|σωστή|正确|正確|参考|參考|标准|標準|试题|सही",
].join('');
const RIGHT_AFTER = 'corr?ec?t[ae]?s?|corrett[ae]|esatta|certa|đúng|benar|الصحيحة|صحیح|נכונה';

export const ANSWER_LABEL = whole(
  `(?:(?:the|las?|les?|die|as?) )?(?:(?:${RIGHT}) ?)?(?:${ANSWER_NOUN})(?: (?:${RIGHT_AFTER}))?(?: ?(?:is|are|es|son|est|sont|ist|lautet|é|são|è|sono|to|là|是|为|為|は))?`,
  `(?:the )?(?:${RIGHT}) (?:options?|choices?)(?: is| are)?|(?:alternativa|opción|opção) (?:${RIGHT_AFTER})`,
  'ans|answer key|resp|risp|rép|odp|rp?ta|отв|答|답|正确选项|参考要点|答案要点|blanks|back',
);
/** In a label that tells the right answer from one that somebody gave. */
export const RIGHT_WORD = within(RIGHT, RIGHT_AFTER);
/** These name the answer only where what follows names an option. */
export const MAYBE_ANSWER_LABEL = whole('correct|key|right|richtig|correct[ao]|corret[ao]|kunci|chọn|đa|r');

const EXPLANATION_LABEL = whole(
  '(?:(?:overall|detailed|answer) )?(?:explanations?(?:/reference)?|rationales?|justification)|reason(?:ing)?|feedback|why|retroalimentación',
  'erklärung|erläuterung|begründung|explication|explicación|explicação|justificación|justificativa|comentários?',
  'spiegazione|пояснение|объяснение|обоснование|пояснення|giải thích|pembahasan|penjelasan|açıklama|wyjaśnienie',
  '(?:答案|试题|试卷|题目|参考)?(?:解析|详解|解释|分析)|詳解|解説|해설|풀이|الشرح',
);
const SOLUTION_LABEL = whole(
  'solutions?|soln?|working|lösung|solución|solução|soluzione|corrigé|решение|lời giải|hướng dẫn giải|çözüm|解',
);
const FIELD_NAMES: [Field, RegExp][] = [
  ['answer', ANSWER_LABEL],
  ['explanation', EXPLANATION_LABEL],
  ['solution', SOLUTION_LABEL],
  [
    'response',
    whole('(?:your|my|selected|given) answers?|you answered|(?:我|你|您|学生|考生)的?答案|ваш ответ'),
  ],
  [
    'options',
    whole('options|choices|answer choices|opciones|alternativas|варианты(?: ответ(?:а|ов))?|选项|選択肢'),
  ],
  ['tags', whole('tags?|标签|知识点')],
  ['folder', whole('folder|category|topic|文件夹|章节')],
  ['type', whole('(?:question )?type|题型')],
  [
    'note',
    whole(
      'difficulty|diff?|level|points?|pts|marks?|score|ref(?:erences?)?|source|section|难度|难易程?度|分值|分数|得分',
    ),
  ],
];

export const QUESTION_WORD = whole(
  '(?:new )?(?:question|problem|exercise|item)(?: (?:no|number|id))?|qn?|que|ques|q no|front|frage|aufgabe|pregunta',
  'pergunta|quest[ãa]o|domanda|quesito|вопрос|задание|питання|завдання|câu(?: hỏi)?|soru|soal|pytanie|zadanie',
  'otázka|vraag|kérdés|savol|ερώτηση|第|问题?|問題?|题目?|题干|试题|문제?|ข้อ|प्रश्न|(?:ال)?سؤال|س|שאלה',
);

const MOST_REMEMBERED = 1_000;
/** A file asks about the same few labels on every line. */
const remembered = new Map<string, Field | undefined>();

export function fieldNamed(name: string): Field | undefined {
  if (remembered.size > MOST_REMEMBERED) remembered.clear();
  // Text from a PDF may have look-alikes in place of Chinese characters.
  if (!remembered.has(name)) remembered.set(name, lookUpField(name.normalize('NFKC').replaceAll('_', ' ')));
  return remembered.get(name);
}

function lookUpField(name: string): Field | undefined {
  return (
    FIELD_NAMES.find(([, words]) => words.test(name))?.[0] ??
    (QUESTION_WORD.test(name) ? 'question' : undefined)
  );
}

export const OPTION_WORD = /^(?:option|choice|opción|opção|вариант|选项)(?!s)[ _]?/i;

/** Options that every question of a file may have. */
export const STOCK_OPTION = within(
  '^(?:true|false|yes|no)$|^(?:none|all|both|neither)\\b|^(?:ningun|nenhum|nessun|tutt[ei] |żadn|wszystk|hepsi|hiçbiri|semua |alle |tou[ts]|ни один|tod[ao]s|aucun|keine|tất cả|все |нет )|^以上',
);

export const CHAPTER_WORD = whole(
  'chapter|part|section|unit|module|lesson|lecture|week|topic|domain|subelement|test|quiz|exam|kapitel|teil|abschnitt',
  'chapitre|partie|cap[ií]tulo|parte|tema|unidad|unidade|bloque|módulo|capitolo|глава|раздел|часть|тема|розділ',
  'round|set|ronda|runde|билет|вариант|варіант|chương|phần|bài|bölüm|ünite|bab|rozdział|项目|模块|单元|专题',
);
/** `第三章` and the like, where the word follows its number. */
export const CHAPTER_AFTER_NUMBER =
  /^(?:第 ?[\d一二三四五六七八九十]{1,4} ?(?:部分|单元|[章节節卷篇讲课編编])|제 ?\d+ ?(?:과목|장)|[绪导]论$)/;

export const CONTENTS = whole('(?:table of )?contents|inhalt|sommaire|índice|содержание|目录');

/** Not a database's key, nor "Key features". */
const KEY =
  '(?<!(?:primary|foreign|candidate|super|composite|unique|public|private|secret|api|ssh) )keys?(?! (?!to |for |of |and |with |part|test|sheet)[a-z]{3})';
/** Somewhere in the heading of a key. */
export const KEY_WORD = within(
  `(?:^|[^a-z])(?:${ANSWER_NOUN}|${KEY}|solutions|lösungen|soluciones|solucionario|soluzioni|corrigé|odpowiedzi)(?![a-z])`,
  '(?<!н[ыи][йе] )ключи?(?![а-я])|anahtar|klucz|^(?:lời giải|hướng dẫn giải)',
);
/** Of the name before a number, as in `Answer 4` or `A4`. */
export const namesAnswer = (name: string): boolean => name === 'a' || (name !== '' && KEY_WORD.test(name));
/** What is written in a key for a question that was withdrawn. */
export const WITHDRAWN = 'anulad[ao]|nula|void|deleted|[*?]';

/** With a word for the answer, in a sentence that gives one key for a whole paper. */
export const ALWAYS = within(
  '\\b(?:always|sempre|siempre|toujours|immer|zawsze|selalu|doim|luôn)\\b|всегда|завжди|均为|都是',
);
export const FIRST = within(
  '\\b(?:first|prima|primera|primeira|première|erste|pierwsza|birinchi)\\b|перв(?:ый|ым)|перша|第一',
);

/** What a web page prints above options. */
export const SELECT_ONE = whole(
  '(?:select|choose) one(?: or more)?:?|selecci?one una(?: o más de una)?:?|escolha uma(?: opção| ou mais)?:?',
  'выберите один (?:ответ|или несколько ответов):?|scegli (?:un.alternativa|una o più alternative):?',
  'veuillez choisir (?:au moins )?une réponse[ .:]*|wählen sie eine (?:antwort|oder mehrere antworten):?',
  'wybierz (?:jedną odpowiedź|wszystkie poprawne):?|chọn (?:một|câu trả lời đúng)(?: hoặc nhiều hơn)?:?',
);

export const POINTS =
  /[([（]\s*\d+(?:[.,]\d+)?\s*(?:marks?|points?|pts?|分|点|점|punt[oi]s?|pontos?|punkte?|балл\S*|điểm)\s*[)\]）]/i;

export { ASKING_WORD } from './asking-words';

/** A word for questions, beside the numbers of those that share something. */
export const QUESTIONS_WORD = within(
  'questions?|items|q\\.? ?\\d|fragen|aufgaben|preguntas|questões|itens|domande|вопрос|задани|câu|sorular|soal|nomor|[题題問]',
);
/** The names of the numbers from 2 on. */
export const SMALL_NUMBERS = [
  ...['two dos duas deux zwei 两', 'three tres três trois drei 三', 'four cuatro quatro quatre vier 四'],
  ...['five cinco cinq fünf 五', 'six', 'seven', 'eight', 'nine', 'ten'],
].map((names) => names.split(' '));
const FEW = `(${SMALL_NUMBERS.flat().join('|')}|\\d{1,2})`;
/** `Use this case for the next two questions`. One of its groups is how many. */
export const NEXT_FEW = within(
  `(?:\\b(?:next|following|siguientes|próximas|nächsten|folgenden) |下[面列]|以下)${FEW}(?: (?:questions|items|preguntas|questões|fragen)|道?小题)`,
  `\\b${FEW} (?:próximas questões|(?:siguientes preguntas|preguntas siguientes)|questions suivantes)`,
);

export const DIRECTIONS =
  /^(?:directions?|instructions?|choose|select|pick|find|give|translate|elige|escolha|choisis|выберите|chọn)\b/i;

export const OPENS_PASSAGE = within(
  '^(?:read|study|use|consider) (?:the|this)\\b.{0,40}\\b(?:passage|text|case|scenario|extract|information|questions)',
  '^(?:passage|case(?: study)?|scenario|texto?|caso(?: clínico| práctico)?|supuesto)(?: ?(?:\\d+|[ivx]+))?(?:[:.]|$)',
  '^(?:leia|lea) (?:o|el) |^đọc (?:đoạn|văn bản)|^прочитайте текст|^bacalah|^다음 글을 읽고',
  '^[(（【[]?(?:案例|材料|病例|背景资料)[\\d一二三四五六七八九十]{0,2}(?:[)）】\\]:：]|$)|^阅读(?:下|以下|材料|短文)|共用(?:题干|备选答案|选项)',
);
/** In a stem that cannot be answered without some text that stands apart from it. */
export const CITES_PASSAGE = within(
  '\\b(?:according to|in|of|from|on) the (?:above )?(?:passage|extract|excerpt)\\b(?!-)',
  '^(?:in |for )?this patient\\b|\\bin paragraph \\d',
  '^does (?:this|that|the solution) meet\\b',
  '(?:según el|de acordo com o|segundo o) texto\\b(?! (?:refundido|consolidado|constitucional|legal))|^该(?:患者|病人|患儿)|윗글',
);

const POINTS_UP = within(
  '\\b(?:passage|case|scenario|text|table|data|code|program|list|statements?|information) (?:given |shown )?above\\b(?! (?:\\d|an?|the)\\b)',
  '(?<!(?:all|none|both) of )\\bthe above\\b|yukarıda(?:ki| verilen| yer)|de mai sus|ci-dessus|\\bobige|powyższ|\\bacima(?! d[eoa])',
  '(?:tabla|texto|caso|supuesto|enunciado|código) anterior|(?:teks|bacaan|tabel|pernyataan|data|wacana) di ?atas|(?:привед[её]нн|указанн|перечисленн)\\S+ выше',
  '上述|(?:根据|按照?)以上|^위의? ',
);
/** Its first sentence points at something above, which cannot then be in the stem itself. */
export const citesAbove = (stem: string): boolean =>
  POINTS_UP.test(stem.slice(0, 200).split(/\n|(?<=\S\D)[.:?!] |[。：？，]/, 1)[0] ?? '');

/** Also in stems that can be answered without the text, such as a book, that they were made from. */
export const CITES_TEXT = within(
  '\\b(?:according to|in|of|from) the text(?:[,.:;?]| (?:is|are|that)\\b)|\\bel presente (?:caso|supuesto)|\\b(?:first|second|third|fourth|fifth|sixth|last) paragraph\\b(?! of (?:an?|art|sec))',
  '\\((?:paragraph|lines?|par[áa]grafo|p[áa]rrafo|l[íi]nh?e?as?|l\\.|ℓ\\.|zeile|z\\.) ?\\d+(?:-\\d+)?\\)|\\bno par[áa]grafo \\d+[,.](?! ?d[oa] )',
);

/** Its group is the figure's own number. */
export const FIGURE_NAME =
  /(?:\b(?:fig(?:ures?|ura|\.)?|abb(?:ildung|\.)|diagram|hình|şekil|gambar)|рис(?:ун(?:ок|ке)|\.)|[图圖図]|그림) ?([A-Z]{0,2}\d{0,2}[-‑–]?\d{1,3}(?:[-.]\d{1,3})?)(?![\d])/gi;
/** In a stem that cannot be answered without a figure. */
export const CITES_FIGURE = within(
  '\\b(?<!which )(?:figure|diagram|picture|image|graph|exhibit|photograph) (?:below|above|shown|shows)\\b',
  '\\b(?:in|to|see) the (?:following |given |above )?(?:figure|exhibit)\\b(?! of)|\\b(?<!which of the )following (?:figure|diagram|picture)\\b',
  '\\bfigura (?:abaixo|acima|a seguir|siguiente|adjunta)|на рисунке|hình (?:vẽ|bên|dưới)|如[下右左上]?[图圖]|附[图圖]|[下右左][图圖](?![书書])|그림과 같',
);

/** The end of an explanation that gives the key. Its group is the letters, or a verdict. */
export const CONCLUSION =
  /(?:(?:故|因此|所以|综上)[,，]?(?:本题)?(?:应该?)?(?:正确)?(?:答案|选项)?[应]?(?:选择?|[为是])|本题(?:正确)?(?:答案|选项)?应?(?:选择?|[为是])|(?:正确)?答案(?:应该?)?[为是选]|\b[Tt]he (?:correct |right |best )?(?:answer|option|choice) is(?: option)?|Chọn(?: đáp án)?)\s*[:：]?\s*[('‘]?(True|False|[A-H](?:[、,]? ?[A-H]){0,7})(?![A-Za-z]| [a-z])/g;

export const PAGE_NUMBER =
  /^(?:(?:page|seite|página|pagina|trang|стр\.?|страница) ?\d+(?: ?(?:of|von|de|di|из|\/) ?\d+)?|[-–—] ?\d+ ?[-–—]|第 ?\d+ ?[页頁].{0,12})$/i;

export const NEVER_ANSWER_LABEL = whole(
  'hints?|notes?|n b|tips?|examples?|e g|input|output|given|required|task|instructions?|directions|author|date|name',
  'hinweis|nota|pista|dica|примечание|подсказка|提示|要求|注意?|说明|例如?|示例|已知|输入|输出',
);
