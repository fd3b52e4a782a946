import type { QuestionStatistic } from '@common/contract/results';
import type { Question, Response, Responses } from '@common/contract/tasks';
import { entryFor, partsOf } from '@common/rules/asked-questions';
import { reviewOf } from '@common/rules/question-checking';
import { percentOf } from '@common/rules/scores';
import { comparableText } from '@common/rules/typed-answers';

const MISTAKES_SHOWN = 3;
const LONGEST_MISTAKE = 200;

interface HandedIn {
  responses: Responses;
  questionPoints: Record<string, number>;
}

function mistakesIn(question: Question, response: Response | undefined): string[] {
  const parts = partsOf(response);
  if ('options' in question) {
    const chosen = question.options.filter(({ id, correct }) => !correct && parts.includes(id));
    return chosen.map(({ id }) => id);
  }
  if (question.kind !== 'text' && question.kind !== 'number') return [];
  return parts.map((text) => comparableText(text).slice(0, LONGEST_MISTAKE));
}

function commonest(answers: string[]): QuestionStatistic['mistakes'] {
  const counts = new Map<string, number>();
  for (const answer of answers) counts.set(answer, (counts.get(answer) ?? 0) + 1);
  return [...counts]
    .map(([answer, count]) => ({ answer, count }))
    .sort((a, b) => b.count - a.count)
    .slice(0, MISTAKES_SHOWN);
}

function statisticOf(question: Question, works: HandedIn[]): QuestionStatistic {
  const tally = { right: 0, partly: 0, wrong: 0, blank: 0 };
  const earnings: number[] = [];
  const mistakes: string[] = [];
  for (const { responses, questionPoints } of works) {
    const response = entryFor(responses, question.id);
    const [outcome] = Object.values(reviewOf([question], responses, questionPoints));
    if (outcome?.earned != null) earnings.push(outcome.earned);
    if (partsOf(response).length === 0 && !outcome?.earned) tally.blank += 1;
    else if (outcome?.verdict) tally[outcome.verdict] += 1;
    if (outcome?.verdict !== 'right') mistakes.push(...mistakesIn(question, response));
  }
  const earned = earnings.length > 0 ? earnings.reduce((sum, points) => sum + points) : null;
  return {
    questionId: question.id,
    ...tally,
    percent: percentOf(earned, earnings.length * question.points),
    mistakes: commonest(mistakes),
  };
}

/** Worst first; questions that nobody has marked yet come last. */
export function questionStatistics(questions: Question[], works: HandedIn[]): QuestionStatistic[] {
  const rank = ({ percent }: QuestionStatistic) => percent ?? Number.MAX_SAFE_INTEGER;
  return questions
    .map((question) => statisticOf(question, works))
    .sort((a, b) => rank(a) - rank(b));
}
