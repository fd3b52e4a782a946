import { SearchX } from 'lucide-react';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import type { Fetch } from '@/hooks/useFetch';
import { paths } from '@/router/paths';

import { Empty } from '../Empty';
import { Failed } from '../Failed';
import { LinkButton } from '../LinkButton';
import { Loading } from '../Loading';

interface Props<Data> {
  of: Fetch<Data>;
  /** Shown for a 404, which no retry would mend. */
  notFound?: string;
  children: (data: Data) => ReactNode;
}

export function Fetched<Data>({ of: fetch, notFound, children }: Props<Data>) {
  const { t } = useTranslation();
  if (fetch.status === 'loading') return <Loading />;
  if (fetch.status === 'ready') return children(fetch.data);
  if (notFound && fetch.error.status === 404) {
    return (
      <Empty
        isPage
        icon={SearchX}
        title={notFound}
        action={<LinkButton to={paths.library()}>{t('toHome')}</LinkButton>}
      />
    );
  }
  return <Failed error={fetch.error} onRetry={fetch.reload} />;
}
