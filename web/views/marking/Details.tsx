import type { List } from '@common/contract/fields';
import type { Result, ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { useTranslation } from 'react-i18next';

import { Checkbox } from '@/components/base/Checkbox';
import { ResultActions } from '@/components/business/ResultActions';
import { useFormat } from '@/hooks/useFormat';

import { CommentField } from './CommentField';
import type { Draft } from './useDraft';

interface Props {
  task: Task;
  rows: ResultRow[];
  row: ResultRow;
  work?: Result;
  draft: Draft;
  onSubmit: () => void;
  onChange: (results: List<ResultRow>) => void;
}

function Descriptors({ task, work, draft, onSubmit }: Props) {
  const { t } = useTranslation('marking');
  const format = useFormat();

  function tick(id: string, isMet: boolean) {
    if (!work) return;
    const met = task.descriptors.filter((other) =>
      other.id === id ? isMet : work.descriptorIds.includes(other.id),
    );
    draft.givePoints(work, { descriptorIds: met.map(({ id }) => id) });
  }

  return (
    <fieldset className="min-w-0" onKeyDownCapture={({ key }) => key === 'Enter' && onSubmit()}>
      <legend className="font-medium">{t('descriptors')}</legend>
      {task.descriptors.map(({ id, text, points }) => (
        <Checkbox
          key={id}
          className="*:w-full"
          label={
            <span className="flex justify-between gap-3">
              <span className="wrap-anywhere">{text}</span>
              <span className="text-muted tabular-nums">{format.number(points)}</span>
            </span>
          }
          isDisabled={!work?.canMark}
          value={work?.descriptorIds.includes(id) ?? false}
          onChange={(isMet) => tick(id, isMet)}
        />
      ))}
    </fieldset>
  );
}

export function Details(props: Props) {
  const { task, rows, row, draft, onSubmit, onChange } = props;
  const { t } = useTranslation('marking');
  return (
    <>
      {task.descriptors.length > 0 && <Descriptors {...props} />}
      {row.canMark ? (
        <CommentField {...{ rows, draft, onSubmit }} />
      ) : (
        <p className="wrap-anywhere whitespace-pre-wrap empty:hidden">{row.teacherComment}</p>
      )}
      <div className="border-t border-separator pt-2">
        <ResultActions look="buttons" onBefore={draft.commit} {...{ task, row, onChange }} />
      </div>
      {row.canMark && (
        <p className="text-xs whitespace-pre-line text-muted max-wide:hidden">{t('keysHint')}</p>
      )}
    </>
  );
}
