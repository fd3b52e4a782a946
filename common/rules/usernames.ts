import type { PersonName } from './names';

// prettier-ignore
const LATIN: Record<string, string> = {
  а: 'a', ә: 'a', б: 'b', в: 'v', г: 'g', ғ: 'g', д: 'd', е: 'e', ё: 'e', ж: 'zh', з: 'z', и: 'i',
  й: 'i', к: 'k', қ: 'k', л: 'l', м: 'm', н: 'n', ң: 'n', о: 'o', ө: 'o', п: 'p', р: 'r', с: 's',
  т: 't', у: 'u', ұ: 'u', ү: 'u', ф: 'f', х: 'h', һ: 'h', ц: 'ts', ч: 'ch', ш: 'sh', щ: 'sh',
  ы: 'y', і: 'i', э: 'e', ю: 'yu', я: 'ya', ı: 'i', ə: 'a',
};

const LONGEST_SURNAME = 14;

const inLatin = (text: string) =>
  [...text.normalize('NFC').toLowerCase()]
    .map((letter) => LATIN[letter] ?? letter)
    .join('')
    .normalize('NFD')
    .replace(/[^a-z]/g, '');

/** Like `ahmetova.a`. It holds no digit, so namesakes can be numbered. */
export function usernameStem({ lastName, firstName }: PersonName): string {
  const parts = [inLatin(lastName).slice(0, LONGEST_SURNAME), inLatin(firstName.slice(0, 1))];
  return parts.filter(Boolean).join('.') || 'user';
}

/** Hands out usernames, none of them taken and none twice. */
export function usernameMaker(taken: ReadonlySet<string>) {
  const lastNumbers = new Map<string, number>();
  return (person: PersonName): string => {
    const stem = usernameStem(person);
    const numbered = (number: number) => (number === 1 ? stem : `${stem}${number}`);
    let number = (lastNumbers.get(stem) ?? 0) + 1;
    while (taken.has(numbered(number))) number++;
    lastNumbers.set(stem, number);
    return numbered(number);
  };
}
