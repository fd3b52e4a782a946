import type { DeletionRequest } from '@common/contract/deletion-requests';
import { Trash2, X } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { LinkButton } from '@/components/base/LinkButton';
import { Menu } from '@/components/base/Menu';
import { Notice } from '@/components/base/Notice';
import { RecordList } from '@/components/base/RecordList';
import { declineDeletion, listDeletionRequests } from '@/domains/deletion-requests/calls';
import { useAction } from '@/hooks/useAction';
import { useFetch } from '@/hooks/useFetch';
import { useFormat } from '@/hooks/useFormat';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { LIST_PARAMS } from '@/router/url-state';
import { confirm } from '@/store/confirm';
import { factLine } from '@/utils/fact-line';

import { EraseDialog } from './EraseDialog';

export function Requests({ onChange }: { onChange: () => void }) {
  const { t } = useTranslation(['admin', 'common']);
  const format = useFormat();
  const [filters, setFilters] = useUrlState(LIST_PARAMS);
  const requests = useFetch(listDeletionRequests, [filters], { keepPrevious: true });
  const [erasing, setErasing] = useState<DeletionRequest>();

  function reload() {
    requests.reload();
    onChange();
  }
  const decline = useAction(declineDeletion, { onDone: reload });

  async function askToDecline({ id, login }: DeletionRequest) {
    const title = t('deletion.declineQuestion', { name: login });
    if (await confirm({ title, confirmLabel: t('deletion.decline') })) await decline.run(id);
  }

  const actions = (request: DeletionRequest) => (
    <Menu
      label={t('common:actionsFor', { name: request.login })}
      items={[
        { label: t('deletion.decline'), icon: X, onAction: () => askToDecline(request) },
        request.account && {
          label: t('deletion.erase'),
          icon: Trash2,
          danger: true,
          onAction: () => setErasing(request),
        },
      ]}
    />
  );

  return (
    <>
      <Notice
        action={
          <LinkButton size="sm" to={paths.deleteAccount()}>
            {t('deletion.record')}
          </LinkButton>
        }
      >
        {t('deletion.anyoneCanAsk')}
      </Notice>
      <RecordList
        label={t('deletion.requests')}
        list={requests}
        filters={filters}
        onFilter={setFilters}
        columns={[
          {
            header: t('deletion.account'),
            cell: ({ account }) => account?.name ?? t('deletion.unknown'),
          },
          { header: t('common:username'), cell: ({ login }) => login },
          {
            header: t('deletion.sender'),
            cell: ({ contact, comment }) => factLine(contact, comment),
          },
          { header: t('deletion.due'), cell: ({ dueAt }) => format.date(dueAt) },
          { header: t('common:actions'), hideHeader: true, cell: actions },
        ]}
      />
      {erasing?.account && (
        <EraseDialog
          requestId={erasing.id}
          account={erasing.account}
          onErased={reload}
          onClose={() => setErasing(undefined)}
        />
      )}
    </>
  );
}
