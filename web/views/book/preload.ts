import { getBook } from '@/domains/books/calls';
import type { Preload } from '@/router/preload';

export const preload: Preload = ({ ids }) => [getBook(ids.id)];
