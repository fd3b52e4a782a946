import type {
  AskedQuestion,
  MatchingPair,
  Question,
  QuestionKey,
  Response,
  Responses,
} from '../contract/tasks/questions';

/** The id under which students are offered the right side of a pair. */
export const matchIdOf = (pair: MatchingPair) => pair.matchId ?? pair.id;

/** The right sides, once each. The server's ids are random, so their order tells nothing. */
function matchOptions(pairs: MatchingPair[]): AskedQuestion['options'] {
  const htmlById = new Map(pairs.map((pair) => [matchIdOf(pair), pair.right]));
  return [...htmlById].map(([id, html]) => ({ id, html })).sort((a, b) => (a.id < b.id ? -1 : 1));
}

/** The question as a student gets it, with no trace of its right answer. */
export function askedQuestion(question: Question): AskedQuestion {
  const { id, kind, prompt, points } = question;
  const asked = { id, kind, prompt, points, items: [], options: [] };
  if (question.kind === 'matching') {
    const items = question.pairs.map(({ id, left }) => ({ id, html: left }));
    return { ...asked, items, options: matchOptions(question.pairs) };
  }
  if (!('options' in question)) return asked;
  return { ...asked, options: question.options.map(({ id, html }) => ({ id, html })) };
}

/** The right answer, in the shape of a response; for short text, every accepted one. */
export function keyOf(question: Question): QuestionKey {
  switch (question.kind) {
    case 'single':
      return { rightAnswer: question.options.find(({ correct }) => correct)?.id ?? null };
    case 'multiple':
      return { rightAnswer: question.options.filter(({ correct }) => correct).map(({ id }) => id) };
    case 'text':
      return { rightAnswer: question.accepted };
    case 'number':
      return { rightAnswer: question.value, tolerance: question.tolerance };
    case 'matching':
      return {
        rightAnswer: Object.fromEntries(question.pairs.map((pair) => [pair.id, matchIdOf(pair)])),
      };
    case 'open':
      return { rightAnswer: null };
  }
}

/** The value stored under a question's id, which may well be `constructor`. */
export function entryFor<Value>(byId: Record<string, Value>, id: string): Value | undefined {
  return Object.hasOwn(byId, id) ? byId[id] : undefined;
}

/** What was typed, or the ids of what was chosen. */
export function partsOf(response: Response | undefined): string[] {
  const parts = typeof response === 'string' ? [response] : Object.values(response ?? {});
  return parts.filter((part) => part.trim() !== '');
}

export const isAnswered = (responses: Responses, questionId: string) =>
  partsOf(entryFor(responses, questionId)).length > 0;
