import { useParams } from 'react-router-dom';

import type { RouteIds } from '@/router/screens';

export const useRouteId = (name: keyof RouteIds = 'id') => Number(useParams()[name]);
