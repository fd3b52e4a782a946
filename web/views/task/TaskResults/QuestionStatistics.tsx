import type { QuestionStatistic, ResultRow } from '@common/contract/results';
import type { Question, Task } from '@common/contract/tasks';
import { askedQuestion } from '@common/rules/asked-questions';
import { hasPassed } from '@common/rules/task-status';
import { useUpdateEffect } from 'ahooks';
import { useTranslation } from 'react-i18next';

import { Card } from '@/components/base/Card';
import { Fetched } from '@/components/base/Fetched';
import { ProgressBar } from '@/components/base/ProgressBar';
import { RichText } from '@/components/base/RichText';
import { Switch } from '@/components/base/Switch';
import { listQuestionStatistics } from '@/domains/results/calls';
import { changeTask } from '@/domains/tasks/calls';
import { useAction } from '@/hooks/useAction';
import { useFetch } from '@/hooks/useFetch';
import { useFormat } from '@/hooks/useFormat';
import { confirm } from '@/store/confirm';
import { factLine } from '@/utils/fact-line';

const OUTCOMES = ['right', 'partly', 'wrong', 'blank'] as const;

interface Props {
  task: Task;
  fetched: ResultRow[];
  classId?: number;
  onTaskChange: (task: Task) => void;
}

const isStillWorking = ({ status, deadline }: ResultRow) =>
  status !== 'completed' && !hasPassed(deadline, Date.now());

function KeysSwitch({ task, fetched, onTaskChange }: Props) {
  const { t } = useTranslation('marking');
  const change = useAction(changeTask, { onDone: onTaskChange });

  async function release(keysReleased: boolean) {
    const amount = fetched.filter(isStillWorking).length;
    const question = {
      title: t('keys.early'),
      message: t('keys.earlyNote', { amount }),
      confirmLabel: t('keys.release'),
    };
    if (keysReleased && amount > 0 && !(await confirm(question))) return;
    await change.run(task.id, { keysReleased });
  }

  return (
    <Switch
      label={t('keys.label')}
      value={task.keysReleased}
      isDisabled={!task.canEdit}
      onChange={release}
    />
  );
}

function Line({ questions, statistic }: { questions: Question[]; statistic: QuestionStatistic }) {
  const { t } = useTranslation('marking');
  const format = useFormat();
  const { questionId, percent, mistakes } = statistic;
  const question = questions.find(({ id }) => id === questionId);
  if (!question) return null;
  const number = questions.indexOf(question) + 1;
  const { options } = askedQuestion(question);
  const tally = OUTCOMES.filter((outcome) => statistic[outcome] > 0).map((outcome) =>
    t(`questions.${outcome}`, { amount: statistic[outcome] }),
  );
  return (
    <li className="grid gap-x-6 gap-y-2 px-4 py-3 sm:grid-cols-[minmax(0,1fr)_18rem]">
      <div className="flex min-w-0 gap-2">
        <span className="text-muted tabular-nums">{number}.</span>
        <div className="min-w-0">
          <RichText html={question.prompt} />
          {mistakes.length > 0 && (
            <div className="mt-1 flex flex-wrap gap-x-3 text-caption text-muted">
              {t('questions.mistakes')}
              {mistakes.map(({ answer, count }) => {
                const option = options.find(({ id }) => id === answer);
                return (
                  <span key={answer} className="flex gap-1">
                    <span className="wrap-anywhere text-danger-soft-foreground">
                      {option ? <RichText inline html={option.html} /> : answer}
                    </span>{' '}
                    ({count})
                  </span>
                );
              })}
            </div>
          )}
        </div>
      </div>
      <div>
        {percent !== null && (
          <div className="flex items-center gap-3">
            <ProgressBar
              label={t('questions.earned', { number })}
              value={percent / 100}
              className="flex-1"
            />
            <span className="w-12 text-end font-medium tabular-nums">
              {format.percent(percent)}
            </span>
          </div>
        )}
        <p className="text-caption text-muted">{factLine(...tally) || t('questions.noData')}</p>
      </div>
    </li>
  );
}

export function QuestionStatistics(props: Props) {
  const { task, fetched, classId } = props;
  const { t } = useTranslation('marking');
  const statistics = useFetch(listQuestionStatistics, [task.id, classId], { keepPrevious: true });
  const standing = fetched.map(({ status, autoScore }) => [status, autoScore]).join();
  useUpdateEffect(() => void statistics.reload(), [standing]);
  return (
    <Card
      flush
      title={t('questions.title')}
      description={t('questions.order')}
      actions={<KeysSwitch {...props} />}
    >
      <Fetched of={statistics}>
        {({ items }) => (
          <ul className="divide-y divide-separator">
            {items.map((statistic) => (
              <Line key={statistic.questionId} questions={task.questions} statistic={statistic} />
            ))}
          </ul>
        )}
      </Fetched>
    </Card>
  );
}
