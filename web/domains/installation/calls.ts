import { call } from '@/apis/client';

export const getInstallation = () => call('GET installation');
