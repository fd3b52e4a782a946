import { ArrowLeft, SearchX } from 'lucide-react';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import type { Fetch } from '@/hooks/useFetch';
import { paths } from '@/router/paths';

import { Empty } from '../Empty';
import { Failed } from '../Failed';
import { IconButton } from '../IconButton';
import { LinkButton } from '../LinkButton';
import { Loading } from '../Loading';

interface Props<Data> {
  of: Fetch<Data>;
  /** Shown for a 404, which no retry would mend. */
  notFound?: string;
  /** For a screen that fills the window, and so has no menu: the way out until its data comes. */
  back?: string;
  children: (data: Data) => ReactNode;
}

function NoData<Data>({ of: fetch, notFound }: Pick<Props<Data>, 'of' | 'notFound'>) {
  const { t } = useTranslation();
  if (fetch.status !== 'failed') return <Loading />;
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

export function Fetched<Data>({ of: fetch, notFound, back, children }: Props<Data>) {
  const { t } = useTranslation();
  if (fetch.status === 'ready') return children(fetch.data);
  const noData = <NoData of={fetch} notFound={notFound} />;
  if (!back) return noData;
  return (
    <div className="flex min-h-dvh flex-col">
      <div className="flex h-14 items-center border-b bg-surface px-1 wide:px-3">
        <IconButton icon={ArrowLeft} label={t('back')} to={back} />
      </div>
      <div className="my-auto pb-14">{noData}</div>
    </div>
  );
}
