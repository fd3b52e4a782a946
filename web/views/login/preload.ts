import { getInstallation } from '@/domains/installation/calls';
import type { Preload } from '@/router/preload';

export const preload: Preload = () => [getInstallation()];
