export interface PersonName {
  lastName: string;
  firstName: string;
  patronymic?: string | null;
}

export function fullName({ lastName, firstName, patronymic }: PersonName): string {
  return [lastName, firstName, patronymic].filter(Boolean).join(' ');
}

export function initials(surname: string, name: string): string {
  return [surname, name]
    .map((part) => [...part.trim()][0] ?? '')
    .join('')
    .toUpperCase();
}
