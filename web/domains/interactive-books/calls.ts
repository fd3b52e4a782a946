import { call } from '@/apis/client';

export const launchBook = (id: number) => call('GET books/{id}/launch', { params: { id } });
