import type { ImportResult } from '@common/contract/class-lists';
import type { Slip } from '@common/contract/users';
import { KeyRound } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Card } from '@/components/base/Card';
import { ProgressBar } from '@/components/base/ProgressBar';
import { issueSlips } from '@/domains/users/slips';
import { useAction } from '@/hooks/useAction';

import { SlipSheet } from '../slips/SlipSheet';
import { StatusCounts } from './StatusCounts';

export function Imported({ result, onDone }: { result: ImportResult; onDone: () => void }) {
  const { t } = useTranslation('admin');
  const [progress, setProgress] = useState(0);
  const [slips, setSlips] = useState<Slip[]>();
  const issue = useAction(issueSlips, { onDone: setSlips });
  const newIds = result.rows.flatMap(({ status, userId }) => (status === 'new' && userId) || []);

  if (slips) return <SlipSheet slips={slips} onDone={onDone} />;
  return (
    <Card title={t('import.done')} description={newIds.length > 0 && t('import.needPasswords')}>
      <StatusCounts rows={result.rows} />
      {issue.pending && <ProgressBar label={t('passwords.slips')} value={progress} />}
      <div className="button-row">
        {newIds.length > 0 && (
          <Button
            variant="primary"
            icon={KeyRound}
            isPending={issue.pending}
            onPress={() => issue.run(newIds, setProgress)}
          >
            {t('passwords.issue')}
          </Button>
        )}
        <Button isDisabled={issue.pending} onPress={onDone}>
          {t('import.another')}
        </Button>
      </div>
    </Card>
  );
}
