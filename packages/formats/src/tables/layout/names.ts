// What a header's words suggest, and which of its names count up as a series. The cells have the last word.
import { ALPHABETS } from '../labels';
import type { ColumnRole } from '../table';

/** `title` may be the question or something about it, and `solution` the answer or its explanation. */
export type NamedRole = ColumnRole | 'title' | 'solution';

const words = (list: string) => new RegExp(list.trim().replace(/\s+/g, '|'));

const CORRECT =
  words(`correct groundtruth ^(expected|gold)(answer|output)?$ ^right corret richtig bonne certa esatta gabarito dapandung jawabanbenar kunci dogru poprawn
      σωστ الصحيح spravn juist ^(buena|dobra)$ ^togri duzgun helyes corect oikea правильн верны 正确 正確 正解 正答 정답`);

/** Spelled as `bareName` leaves them. The first that a name holds counts: "question type" is a type. */
const NAMES: [NamedRole, RegExp][] = [
  [
    'ignored',
    words(`^(points?|scores?|marks?|weight|grade|level|class|klasse|stufe|year|date|author|status|source|lang(uage)?|version|rating)$
      difficul dificul schwierig сложност ^time(limit|in|r|stamp|$) seconds duration ^(created|updated) count$ punkte
      puntos puntaje балл ^(nivel|niveau|mucdo|dokho)$ (category|chapter|topic|subject|quiz|user|exam|test)id$
      ^(user|your|my|student|selected|chosen|given)s?(answer|choice|option) ^(meine?|deine?|mi|tu|ma|minha|sua|мои|ваш)(antwort|respuesta|reponse|resposta|ответ) ^answered$ answer(start|source|page|time)$
      (times|numberof|total|num)(correct|wrong|incorrect) (correct|wrong)(marks?|scores?|points?|rate|percent) 正确率 次数 (你的|我的|学生|考生)答案
      (image|img)(alt|caption|credit|width|height|size|position) ^alttext$ shuffle licen[cs]e numbering ^daodapan$ ^message
      难度 難度 難易度 分值 分数 得分 选项数 난이도 배점`),
  ],
  [
    'picture',
    words(`image img picture ^fig(ure|ura)?s?$ photo ^bild immagine ^foto hinhanh gambar resim ilustra illustration ^sekil$ изображ картин
      图片 圖片 ^(题干|題幹|题目|題目|題組|选项|選項)?[图圖][a-h]?$ 配图 画像 이미지`),
  ],
  ['title', words(`^questionname$`)],
  ['type', words(`type(name)?$ ^kind$ ^tipo ^typ$ fragetyp ^тип ^loai 题型 題型 类型 類型 유형`)],
  [
    'explanation',
    words(`explanation explain ^exp$ rational feedback ^reason justifica comment ^notes?$ ^extra$ ^hints?$ analysis
      erklarung erlauterung begrundung explica spiegazione comentario retroaliment giaithich pembahasan penjelasan
      aciklama wyjasnienie uzasadnienie uitleg пояснен объяснен комментар 解説 해설 解析 详解 詳解 解释 提示 备注 備註`),
  ],
  [
    'wrongOption',
    words(`^other(answers?|options?|choices?)$ ^其他(答案|选项)$ wrong incorrec incorret distract falsch falseanswer errad sbagliat fausse mauvaise неправильн неверн ^(mala|zła|fake|decoy)$ notogri muqobil yanlis
      错误(答案|选项) 干扰项 誤答 오답`),
  ],
  ['answer', CORRECT],
  [
    'folder',
    words(`folder categor kategor topic chapter section subject ^(deck|unit|domaine?|module|lesson|path|area|theme)$
      ^(sub)?(tema|thema)$ kapitel chapitre capitulo materia(?!l) disciplina assunto ^chuong chude ^тема ^глава раздел категори
      文件夹 目录 章节 章節 ^章$ 分类 分類 类别 科目 分野 単元 단원 과목`),
  ],
  [
    'option',
    words(`option ^opts?$ ^op$ choice alternativ opcion opcao opcoes opzion choix proposition auswahl moglichkeit luachon phuongan
      pilihan opsi secenek ^variant вариант варіант 選択肢 보기 선택지 选项 選項 ^项目?$ 备选`),
  ],
  ['blank', words(`^(blanks?|gaps?|填?空|第空)(答案)?$`)],
  [
    'answer',
    words(`answer ^(ans|keys?|back|definition|meaning|translation|response|output|completion)$ ^(odp|reverso|verso|retro|dorso|تعريف)$ antwo ruckseite reponse
      respuesta resposta risposta dapan traloi jawab javob cavab odgovor odpoved raspuns valasz cevap odpowied ответ відповід απαντηση اجابة جواب پاسخ תשובה उत्तर উত্তর คําตอบ เฉลย жауап 答案 解答 答え ^(背面|释义|答|답)$`),
  ],
  ['solution', words(`^(solution|sol|losung|solucion|solucao|soluzione)$`)],
  [
    'reference',
    words(`^(q|question|item|frage|pregunta|s|sl|sr|serial)?(id|no|nr|num|number|numero|nummer)$ ^(no|nr|numero?)(de)?(pregunta|pytania|вопроса|soal)$ ^(n|ref|code|stt)$
      ^(index|uid|uuid|guid|pk|номер|번호|番号)$ 序号 序號 编号 編號 题号 題號`),
  ],
  [
    'passage',
    words(`passage ^(case|context|scenario|vignette|article|stimulus|paragraph|story|casetext|casestudy|caso|fall)$
      ^code(block|example|sample|text)$ ^(question|example|sample)code$ snippet textobase ^代码 材料 案例 共用题干 지문`),
  ],
  ['tags', words(`^(tags?|keywords?|labels|etiquetas?|теги|ключевыеслова)$ 标签 標籤 知识点 考点`)],
  [
    'stem',
    words(`question ^(statements|premises|assertions)$ ^(q|ques|qtext|stem|prompt|front|problem|soal|soru|savol|sual|vraag|cau)$ ^(anverso|recto|fronte|frente|afirmacion|afirmacao|affermazione|aussage|reactivo|pernyataan)$ frage vorderseite enonce pregunta
      enunciado pergunta questao domanda quesito cauhoi pertanyaan pytanie otazka pitanje intrebare kerdes вопрос питання запитання въпрос сұрақ ερωτηση سوال שאלה प्रश्न প্রশ্ন คําถาม โจทย์
      問題 問題文 문제 질문 题干 题目 问题 试题 題目 題幹 ^正面$`),
  ],
  [
    'title',
    words(`^(text|title|content|body|statement|term|word|item|name|description|input|instruction|titulo|texto)$
      ^(标题|内容|单词|noidung)$`),
  ],
];

const SPELLED = ['one|first', 'two|second', 'three|third', 'four|fourth', 'five|fifth'].map(
  (spellings) => new RegExp(`(?<![a-z])(?:${spellings})(?![a-z])`),
);

/** Drops case, accents, spacing, punctuation and remarks such as "(required)" or "- max 120 characters". */
export function bareName(cell: string): string {
  const name = cell
    .slice(0, 200)
    .replace(/([a-z])(?=[A-Z])/g, '$1 ')
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\u0300-\u036f]/g, '')
    .replace(/(?<=\S)\s*[([【](?![a-j\d][)\]】]).*|(?<=\d)\s*\([a-j]\)|\s-\s.{3,}|\n.{3,}/gs, '')
    .normalize('NFC');
  return SPELLED.reduce((text, spelling, at) => text.replace(spelling, `${at + 1}`), name)
    .replaceAll('đ', 'd')
    .replace(/[^\p{L}\p{M}\d]/gu, '');
}

const LONGEST_NAME = 40;

export function roleNamed(name: string): NamedRole | undefined {
  const word = name.replace(/\d+/g, '');
  return word.length > LONGEST_NAME ? undefined : NAMES.find(([, pattern]) => pattern.test(word))?.[0];
}

/** Of several names for an answer, one such as "Correct option" is the surest. */
export const saysCorrect = (header: string): boolean => CORRECT.test(bareName(header));

/** Columns whose names are the same, or differ only in a label that counts: "Option A", "Option B". */
export interface Series {
  /** The name without its label. */
  family: string;
  /** In the order of their labels. A letter that has no column is -1, so that "C" never lands on option D. */
  columns: number[];
}

const LABEL = new RegExp(`\\d{1,2}|[${ALPHABETS.join('')}]`, 'g');

function inOrder(members: { column: number; label: string }[]): number[] | undefined {
  const labels = members.map(({ label }) => label);
  if (labels.length < 2 || new Set(labels).size < labels.length) return undefined;
  if (labels.every((label) => /\d/.test(label))) {
    const sorted = [...members].sort((left, right) => Number(left.label) - Number(right.label));
    return Number(sorted[0]?.label) <= 2 ? sorted.map(({ column }) => column) : undefined;
  }
  const alphabet = ALPHABETS.find((letters) =>
    [letters.slice(0, 2), letters.charAt(0) + letters.slice(2, 4)].some((start) =>
      [...start].every((letter) => labels.includes(letter)),
    ),
  );
  // The one column between "A" and "C" is "B", however its name is spelled.
  const places = [...(alphabet ?? '')]
    .map((letter) => members[labels.indexOf(letter)]?.column ?? -1)
    .map((column, at, all) => {
      const before = all[at - 1] ?? -1;
      return column < 0 && before >= 0 && all[at + 1] === before + 2 ? before + 1 : column;
    });
  // After two missing letters, one such as "I" for "id" is not of the series.
  const end = [...places, -1, -1].findIndex((column, at, all) => column < 0 && (all[at + 1] ?? -1) < 0);
  return alphabet ? places.slice(0, end) : undefined;
}

/** `names` are bare. */
export function seriesIn(names: readonly string[]): Series[] {
  const groups = new Map<string, { column: number; label: string }[]>();
  const join = (family: string, column: number, label: string) =>
    groups.get(family)?.push({ column, label }) ?? groups.set(family, [{ column, label }]);
  for (const [column, name] of names.entries()) {
    if (!name || name.length > LONGEST_NAME) continue;
    join(name, column, '');
    for (const { 0: label, index } of name.matchAll(LABEL))
      join(`${name.slice(0, index)} ${name.slice(index + label.length)}`, column, label);
  }
  const taken = new Set<number>();
  const series: Series[] = [];
  for (const [family, members] of [...groups].sort((left, right) => right[1].length - left[1].length)) {
    const free = members.filter(({ column }) => !taken.has(column));
    const columns = family.includes(' ') ? inOrder(free) : free.map(({ column }) => column);
    if (!columns || columns.length < 2) continue;
    for (const column of columns) taken.add(column);
    series.push({ family: family.replace(' ', ''), columns });
  }
  return series.sort((left, right) => (left.columns[0] ?? 0) - (right.columns[0] ?? 0));
}
