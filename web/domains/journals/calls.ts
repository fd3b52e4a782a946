import type { JournalSettings, MarkChange } from '@common/contract/journals';
import type { Period } from '@common/rules/journal-terms';

import { call, download } from '@/apis/client';

export const getJournal = (id: number, period?: Period) =>
  call('GET journals/{id}', { params: { id }, query: { period } });

export const exportJournal = (id: number, period: Period, title: string) =>
  download('GET journals/{id}/export', { params: { id }, query: { period } }, `${title}.xlsx`);

export const changeJournal = (id: number, body: JournalSettings) =>
  call('PATCH journals/{id}', { params: { id }, body });

export const confirmMarks = (id: number, body: MarkChange) =>
  call('PUT journals/{id}/marks', { params: { id }, body });

export const listOwnJournals = (quarter?: number) =>
  call('GET my/journals', { query: { quarter } });
