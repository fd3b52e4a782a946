import { useUrlState } from '@/hooks/useUrlState';
import { param } from '@/router/url-state';

import { SchoolList } from './SchoolList';
import { SchoolPage } from './SchoolPage';

const OPENED = { id: param.number() };

export default function Schools() {
  const [{ id }] = useUrlState(OPENED);
  return id ? <SchoolPage id={id} /> : <SchoolList />;
}
