import { inCyrillic } from './look-alikes';

export const HIGHEST_GRADE = 12;

export interface ClassName {
  grade: number;
  /** Empty in a small school with one class in the grade. */
  letter: string;
}

const WORD_FOR_CLASS = /класса?|кл(?!\p{L})|сыныбы|сынып|class|grade/giu;
const ORDINAL_ENDING = /(?<=\d)-?(го|[оыи]?й|ш[іы]|st|nd|rd|th)(?!\p{L})/u;
const GRADE_AND_LETTER = /^(\d{1,2}) ?(\p{L}{1,2}\d?)?$/u;

/** Reads a class as people write it: `7а`, `7 «А»`, `7-A` and `7 А сынып` are all one. */
export function parseClassName(text: string): ClassName | undefined {
  const bare = text
    .normalize('NFKC')
    .replace(WORD_FOR_CLASS, ' ')
    .replace(ORDINAL_ENDING, ' ')
    .replace(/[^\p{L}\p{N}?\uFFFD]+/gu, ' ')
    .trim();
  const [, digits, letter = ''] = GRADE_AND_LETTER.exec(inCyrillic(bare.toUpperCase())) ?? [];
  const grade = Number(digits);
  return grade <= HIGHEST_GRADE ? { grade, letter } : undefined;
}

export const formatClassName = ({ grade, letter }: ClassName) =>
  letter ? `${grade} «${letter}»` : String(grade);

// A range such as `5 - 7` stays whole, to be refused: cut, it would lose grade 6.
const BETWEEN_CLASSES = /[,;/\n]|(?<=\D) (?:и|және|and) (?=\d)|(?<![-–—])\s(?=\d)/;

/** Cuts `5А, 5Ә; 6А 6Б` into its classes. In `5 А, Б` the bare letter takes the grade before it. */
export function splitClassNames(text: string): string[] {
  let grade = '';
  return text
    .split(BETWEEN_CLASSES)
    .map((part) => part.trim())
    .filter(Boolean)
    .map((part) => {
      const ownGrade = /\d+/.exec(part)?.[0];
      grade = ownGrade ?? grade;
      return ownGrade ? part : `${grade} ${part}`.trim();
    });
}
