import { parseClassName } from '@common/rules/class-name';

// What a school writes above, between and under its tables.

const anyWordOf = (words: string) =>
  new RegExp(`(?<!\\p{L})(${words.split(/,\s+/).join('|')})(?!\\p{L})`, 'iu');

const TOTAL = anyWordOf(`итого, всего, из них, в том числе, мальчик(и|ов), девоч(ки|ек), барлығы,
  жиыны, оның ішінде, ұлдар, қыздар, (ұл|қыз) бала(лар)?(?=\\W*\\d), total, boys, girls`);

const SIGNATURE = anyWordOf(`директор(а|ы|дың|ының)?, завуч, руководитель, кл\\.? ?рук,
  исп(олнитель)?, составила?, утверждаю, согласовано, жетекші(сі)?, орынбасары, меңгерушісі,
  учитель(?= \\p{L}+ \\p{L}\\.), секретарь, делопроизводитель, хатшы, іс жүргізуші, орындаушы,
  орындаған, бекітемін, келісілді, (class|form|head) teacher, principal, secretary`);

const LIST = anyWordOf(`список, выбывшие, предшкол(а|ьный), тізімі?, мектепалды,
  (class|students?) list, list of`);

const TITLE = anyWordOf(`учебный год, КГУ, (средняя|общеобразовательная) школа, школа(?= ?№),
  гимназия, лицей, (под)?группа, оқу жылы, КММ, мектеп, мектебі, school`);

export const isTotal = (text: string) => text.search(TOTAL) === 0;
export const isSignature = (text: string) => SIGNATURE.test(text);
export const beginsList = (text: string) => LIST.test(text);
export const isTitle = (text: string) => beginsList(text) || TITLE.test(text);

const GAP = `[ «»"“”„'‘’-]*`;
const GRADE = `\\d{1,2}(-?(го|й|ш[іы]))?${GAP}`;
const CLASS_IN_TITLE = new RegExp(
  [
    `(?<![\\d№/–-])${GRADE}(\\p{L}{1,2}\\d?)?${GAP}(?=класс(?!ов|ы|н)|кл(?!\\p{L})|сынып(?!тар))`,
    `(?<=(класс|сыныбы|сынып|class|grade):? )${GRADE}\\p{L}?(?![\\p{L}\\d])`,
  ].join('|'),
  'iu',
);
const SEVERAL_CLASSES = /\d\S* (\S{1,3} )?(классов|классы|сыныптар)/iu;

export const withoutNote = (text: string) => text.replace(/ ?\(.*/, '');

/** The class that a title names: empty when it names several, undefined when none. */
export function classInTitle(text: string): string | undefined {
  const [named] = CLASS_IN_TITLE.exec(text) ?? [];
  if (named) return named.trim();
  if (SEVERAL_CLASSES.test(text)) return '';
  return [text, withoutNote(text)].find((bare) => parseClassName(bare)?.letter);
}

// Only a capital, and none after it: `2я смена` and `1 О Анна` name no class.
const LEADING_CLASS =
  /(?<=^|^Список (\p{Ll}+ )?)\d{1,2} ?[«"“„]?\p{Lu}[»"”“]?(?=$|[ ,:(](?!\p{Lu}))/u;

/** The class that a title begins with, without the word for it: «7Б рус», «Список учащихся 7 Б». */
export const leadingClass = (text: string) => LEADING_CLASS.exec(text)?.[0];
