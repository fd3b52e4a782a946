import type { AskedQuestion, Response, Responses } from '@common/contract/tasks/questions';
import { entryFor, isAnswered } from '@common/rules/asked-questions';
import { parseNumber } from '@common/rules/typed-answers';

// A teacher can change a question's kind after it was answered, so a response may have any shape.

export const textIn = (response: Response | undefined) =>
  typeof response === 'string' ? response : '';

export const matchesIn = (response: Response | null | undefined): Record<string, string> =>
  response && typeof response === 'object' && !Array.isArray(response) ? response : {};

/** Not left empty, not a number that cannot be read, and not a matching with a pair left out. */
export function isFinished({ id, kind, items }: AskedQuestion, responses: Responses): boolean {
  const response = entryFor(responses, id);
  if (kind === 'number') return Boolean(parseNumber(textIn(response)));
  return isAnswered(responses, id) && items.every((item) => entryFor(matchesIn(response), item.id));
}
