import { parseClassName } from '@common/rules/class-name';

// What a school writes above, between and under its tables.

const anyWordOf = (words: string) =>
  new RegExp(`(?<!\\p{L})(${words.split(/,\s+/).join('|')})(?!\\p{L})`, 'iu');

const TOTAL = anyWordOf(`итого, всего, из них, в том числе, мальчик(и|ов), девоч(ки|ек), барлығы,
  жиыны, оның ішінде, ұлдар, қыздар, (ұл|қыз) бала(лар)?(?=\\W*\\d), total, boys, girls`);

const SIGNATURE = anyWordOf(`директор(а|ы|дың|ының)?, завуч, руководитель, кл\\.? ?рук,
  исп(олнитель)?, составила?, утверждаю, согласовано, жетекші(сі)?, орынбасары, меңгерушісі,
  орындаушы, орындаған, бекітемін, келісілді, (class|form|head) teacher, principal`);

const TITLE = anyWordOf(`список, учебный год, КГУ, (средняя|общеобразовательная) школа,
  школа(?= ?№), гимназия, лицей, (под)?группа, тізімі?, оқу жылы, КММ, мектеп, мектебі,
  (class|students?) list, list of, school`);

export const isTotal = (text: string) => text.search(TOTAL) === 0;
export const isSignature = (text: string) => SIGNATURE.test(text);
export const isTitle = (text: string) => TITLE.test(text);

const GAP = `[ «»"“”„'‘’-]*`;
const GRADE = `\\d{1,2}(-?(го|й|ш[іы]))?${GAP}`;
const CLASS_IN_TITLE = new RegExp(
  [
    `(?<![\\d№–-])${GRADE}(\\p{L}{1,2}\\d?)?${GAP}(?=класс(?!ов|ы|н)|кл(?!\\p{L})|сынып(?!тар))`,
    `(?<=(класс|сыныбы|сынып|class|grade):? )${GRADE}\\p{L}?(?![\\p{L}\\d])`,
  ].join('|'),
  'iu',
);
const SEVERAL_CLASSES = /\d\S* (классов|классы|сыныптар)/iu;

/** The class that a title names: empty when it names several, undefined when none. */
export function classInTitle(text: string): string | undefined {
  const [named] = CLASS_IN_TITLE.exec(text) ?? [];
  if (named) return named.trim();
  if (SEVERAL_CLASSES.test(text)) return '';
  return parseClassName(text)?.letter ? text : undefined;
}
