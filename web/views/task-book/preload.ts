import { getMyTask } from '@/domains/answers/calls';
import type { Preload } from '@/router/preload';

export const preload: Preload = ({ ids, role }) => (role === 'student' ? [getMyTask(ids.id)] : []);
