import { inCyrillic } from './look-alikes';

export const HIGHEST_GRADE = 12;

export interface ClassName {
  grade: number;
  /** Empty in a small school with one class in the grade. */
  letter: string;
}

const WORD_FOR_CLASS = /класс|кл\.|сыныбы|сынып|class|grade/giu;
const GRADE_AND_LETTER = /^(\d{1,2}) ?(\p{L}{1,2}\d?)?$/u;

/** Reads a class as people write it: `7а`, `7 «А»`, `7-A` and `7 А сынып` are all one. */
export function parseClassName(text: string): ClassName | undefined {
  const bare = text
    .normalize('NFKC')
    .replace(WORD_FOR_CLASS, ' ')
    .replace(/[^\p{L}\p{N}?\uFFFD]+/gu, ' ')
    .trim();
  const [, digits, letter = ''] = GRADE_AND_LETTER.exec(inCyrillic(bare.toUpperCase())) ?? [];
  const grade = Number(digits);
  return grade <= HIGHEST_GRADE ? { grade, letter } : undefined;
}

export const formatClassName = ({ grade, letter }: ClassName) =>
  letter ? `${grade} «${letter}»` : String(grade);

/** Cuts `5А, 5Ә; 6А 6Б` into its classes. In `5 А, Б` the bare letter takes the grade before it. */
export function splitClassNames(text: string): string[] {
  let grade = '';
  return text
    .split(/[,;/\n]|\s(?=\d)/)
    .map((part) => part.trim())
    .filter(Boolean)
    .map((part) => {
      const ownGrade = /\d+/.exec(part)?.[0];
      grade = ownGrade ?? grade;
      return ownGrade ? part : `${grade} ${part}`.trim();
    });
}
