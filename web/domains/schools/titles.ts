import type { School } from '@common/contract/schools';

export const schoolTitle = ({ name, letter }: School) => (letter ? `${name} «${letter}»` : name);
