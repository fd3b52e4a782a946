import type { Answer, ImportResult, ImportRow } from '@common/contract/class-lists';
import { fullName } from '@common/rules/names';
import { useTranslation } from 'react-i18next';

import { Checkbox } from '@/components/base/Checkbox';
import { RecordTable } from '@/components/base/RecordTable';
import { Select } from '@/components/base/Select';
import { factLine } from '@/utils/fact-line';

import { RowStatusTag } from './StatusCounts';

export type Answers = Record<number, Answer | undefined>;

interface Props extends Pick<ImportResult, 'rows' | 'problems'> {
  answers: Answers;
  onAnswer: (index: number, answer: Answer | undefined) => void;
}

/** Such rows come first, and stay in place once they are settled. */
const needsAttention = ({ status, candidates }: ImportRow) =>
  status === 'problem' || status === 'skipped' || candidates.length > 0;

export function PreviewTable({ rows, problems, answers, onAnswer }: Props) {
  const { t } = useTranslation(['admin', 'common']);

  function choices({ candidates }: ImportRow) {
    const accounts = candidates.map(({ id, name, className, username, archived }) => ({
      value: id,
      label: factLine(name, archived ? t('archived') : className, username),
    }));
    return [...accounts, { value: 'new' as const, label: t('import.newPerson') }];
  }

  function outcome(row: ImportRow) {
    const { index, status, previousClassName } = row;
    return (
      <div className="flex flex-col gap-1 sm:py-1.5">
        <div>
          <RowStatusTag status={status} />{' '}
          {previousClassName && t('import.from', { name: previousClassName })}
        </div>
        {problems
          .filter((problem) => problem.index === index)
          .map(({ message }, place) => (
            <p key={place}>{message}</p>
          ))}
        {row.candidates.length > 0 && (
          <Select<Answer>
            hideLabel
            label={t('import.who', { name: fullName(row) })}
            options={choices(row)}
            value={answers[index]}
            onChange={(answer) => onAnswer(index, answer)}
          />
        )}
        {(status === 'problem' || status === 'skipped') && (
          <Checkbox
            label={t('import.skip')}
            value={answers[index] === 'skip'}
            onChange={(skip) => onAnswer(index, skip ? 'skip' : undefined)}
          />
        )}
      </div>
    );
  }

  return (
    <RecordTable
      label={t('import.title')}
      rows={[...rows.filter(needsAttention), ...rows.filter((row) => !needsAttention(row))]}
      rowKey={({ index }) => index}
      columns={[
        { header: t('users.name'), cell: fullName },
        {
          header: t('import.line'),
          cell: ({ sheet, line }) => (sheet ? `${sheet}: ${line}` : line),
        },
        { header: t('common:class'), cell: ({ className }) => className },
        rows.some(({ role }) => role === 'teacher') && {
          header: t('subjects.title'),
          cell: ({ subjects }) => subjects.join(', '),
        },
        { header: t('import.result'), cell: outcome, width: '40%' },
      ]}
    />
  );
}
