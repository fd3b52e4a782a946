import type { ImportQuery, ImportResult } from '@common/contract/class-lists';
import { ArrowLeft } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Fetched } from '@/components/base/Fetched';
import { Notice } from '@/components/base/Notice';
import { Select } from '@/components/base/Select';
import { ClassSelect } from '@/components/business/ClassSelect';
import { importClassList } from '@/domains/class-lists/calls';
import { useAction } from '@/hooks/useAction';
import { useFetch } from '@/hooks/useFetch';
import { toast } from '@/store/toasts';

import { type Answers, PreviewTable } from './PreviewTable';
import { StatusCounts } from './StatusCounts';

interface Props {
  file: File;
  schoolId: number;
  onImported: (result: ImportResult) => void;
  onBack: () => void;
}

const spell = (answers: Answers) =>
  Object.entries(answers)
    .flatMap(([index, answer]) => (answer ? `${index}:${answer}` : []))
    .join();

export function Preview({ file, schoolId, onImported, onBack }: Props) {
  const { t } = useTranslation('admin');
  const [answers, setAnswers] = useState<Answers>({});
  const [classId, setClassId] = useState<number>();
  const [doubtful, setDoubtful] = useState<ImportQuery['doubtful']>();
  const query = { schoolId, classId, doubtful, answers: spell(answers) };
  const preview = useFetch(importClassList, [file, { ...query, dryRun: true }], {
    keepPrevious: true,
  });
  const run = useAction(importClassList, {
    onDone: onImported,
    onError({ message }) {
      toast.error(message);
      preview.reload();
    },
  });
  const countOf = (code: string) =>
    preview.data?.problems.filter((problem) => problem.code === code).length ?? 0;
  const isReady = preview.data?.problems.length === 0 && !preview.refreshing;
  const isRefused = preview.error && preview.error.status >= 400 && preview.error.status < 500;

  return (
    <>
      <div className="button-row">
        <Button icon={ArrowLeft} onPress={onBack}>
          {t('import.another')}
        </Button>
        <Button
          variant="primary"
          isDisabled={!isReady}
          isPending={run.pending}
          onPress={() => run.run(file, query)}
        >
          {t('import.run')}
        </Button>
      </div>
      {isRefused ? (
        <Notice tone="danger">{preview.error.message}</Notice>
      ) : (
        <Fetched of={preview}>
          {({ rows, problems, newClasses, unreadSheets }) => (
            <>
              <StatusCounts rows={rows} />
              {rows.some(({ status }) => status === 'problem') && (
                <Notice tone="warning">{t('import.hasErrors')}</Notice>
              )}
              {rows.some(({ status }) => status === 'doubtful') && (
                <Notice tone="warning">{t('import.hasDoubts')}</Notice>
              )}
              {unreadSheets.length > 0 && (
                <Notice tone="warning">
                  {t('import.unreadSheets', { names: unreadSheets.join(', ') })}
                </Notice>
              )}
              {newClasses.length > 0 && (
                <Notice>{t('import.newClasses', { names: newClasses.join(', ') })}</Notice>
              )}
              <div className="flex flex-wrap gap-4 empty:hidden">
                {(classId || countOf('class_missing') > 0) && (
                  <ClassSelect
                    label={t('import.defaultClass')}
                    schoolId={schoolId}
                    value={classId}
                    onChange={setClassId}
                  />
                )}
                {(doubtful || countOf('doubtful_match') > 1) && (
                  <Select
                    label={t('import.everyDoubt')}
                    emptyLabel={t('import.askEach')}
                    options={[
                      { value: 'match', label: t('import.allSame') },
                      { value: 'new', label: t('import.allNew') },
                    ]}
                    value={doubtful}
                    onChange={(answer) => setDoubtful(answer ?? undefined)}
                  />
                )}
              </div>
              <PreviewTable
                rows={rows}
                problems={problems}
                answers={answers}
                onAnswer={(index, answer) => setAnswers({ ...answers, [index]: answer })}
              />
            </>
          )}
        </Fetched>
      )}
    </>
  );
}
