import type { Platform } from '@server/platform/context';

import { refuse } from './refusals';

export function checkTextLength({ settings }: Platform, field: string, text = ''): void {
  const limit = settings.limits.textCharacters;
  if (text.length > limit) throw refuse('text_too_long', { field, values: { limit } });
}

export function checkFileCount({ settings }: Platform, fileIds: string[] = []): void {
  const limit = settings.limits.attachments;
  if (fileIds.length > limit)
    throw refuse('too_many_files', { field: 'fileIds', values: { limit } });
}

export function checkQuestionCount({ settings }: Platform, questions: unknown[] = []): void {
  const limit = settings.limits.questions;
  if (questions.length > limit) {
    throw refuse('too_many_questions', { field: 'questions', values: { limit } });
  }
}
