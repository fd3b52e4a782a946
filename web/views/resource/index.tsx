import { useTranslation } from 'react-i18next';

import { Fetched } from '@/components/base/Fetched';
import { getResource } from '@/domains/resources/calls';
import { useFetch } from '@/hooks/useFetch';
import { useRouteId } from '@/hooks/useRouteId';

import { ResourcePage } from './ResourcePage';

export default function ResourceScreen() {
  const { t } = useTranslation('resources');
  const resource = useFetch(getResource, [useRouteId()]);
  return (
    <Fetched of={resource} notFound={t('notFound')}>
      {(data) => <ResourcePage resource={data} onChange={resource.update} />}
    </Fetched>
  );
}
