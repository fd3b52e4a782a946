import { interactiveBookCalls } from '@common/contract/interactive-books';
import { defineRoutes } from '@server/platform/http/route';

export const interactiveBookRoutes = defineRoutes(interactiveBookCalls, {});
