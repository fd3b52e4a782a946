import type { ImportResult } from '@common/contract/class-lists';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { LinkButton } from '@/components/base/LinkButton';
import { SchoolSelect } from '@/components/business/SchoolSelect';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { useMe } from '@/store/session';

import { FILTERS } from '../filters';
import { Imported } from './Imported';
import { ListSource } from './ListSource';
import { Preview } from './Preview';

export function Import() {
  const { t } = useTranslation('admin');
  const { school } = useMe();
  const [{ schoolId = school?.id }, setFilters] = useUrlState(FILTERS);
  const [pasted, setPasted] = useState('');
  const [file, setFile] = useState<File>();
  const [result, setResult] = useState<ImportResult>();

  function finish(imported: ImportResult) {
    setResult(imported);
    setFile(undefined);
    setPasted('');
  }

  if (result) return <Imported result={result} onDone={() => setResult(undefined)} />;
  return (
    <>
      <SchoolSelect
        className="max-w-sm"
        isDisabled={Boolean(file)}
        value={schoolId}
        onChange={(schoolId) => setFilters({ schoolId, classId: null })}
      />
      {!schoolId && (
        <LinkButton className="self-start" to={paths.schools({ adding: true })}>
          {t('schools.add')}
        </LinkButton>
      )}
      {schoolId && !file && <ListSource pasted={pasted} onPaste={setPasted} onFile={setFile} />}
      {schoolId && file && (
        <Preview
          file={file}
          schoolId={schoolId}
          onImported={finish}
          onBack={() => setFile(undefined)}
        />
      )}
    </>
  );
}
