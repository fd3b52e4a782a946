import { bookCalls } from '@common/contract/books';
import { defineRoutes } from '@server/platform/http/route';

export const bookRoutes = defineRoutes(bookCalls, {});
