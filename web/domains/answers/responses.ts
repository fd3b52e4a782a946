import type { Response } from '@common/contract/tasks/questions';

// A teacher can change a question's kind after it was answered, so a response may have any shape.

export const textIn = (response: Response | undefined) =>
  typeof response === 'string' ? response : '';

export const matchesIn = (response: Response | null | undefined): Record<string, string> =>
  response && typeof response === 'object' && !Array.isArray(response) ? response : {};
