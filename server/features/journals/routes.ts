import { journalCalls } from '@common/contract/journals';
import { journalTitle } from '@common/rules/journal-words';
import { dispositionOf } from '@server/platform/http/disposition';
import { defineRoutes } from '@server/platform/http/route';

import { listOwnJournals } from './own-journals';
import { changeSettings, confirmMarks, getJournal } from './service';
import { journalSpreadsheet } from './spreadsheet';

export const journalRoutes = defineRoutes(journalCalls, {
  'GET journals/{id}': (ctx, { params, query }) => getJournal(ctx, params.id, query.period),
  async 'GET journals/{id}/export'(ctx, { params, query, reply }) {
    const journal = await getJournal(ctx, params.id, query.period);
    const spreadsheet = await journalSpreadsheet(journal, ctx.language);
    const fileName = `${journalTitle(journal, ctx.language)}.xlsx`;
    return reply
      .type(journalCalls['GET journals/{id}/export'].download)
      .header('content-disposition', dispositionOf(fileName))
      .send(spreadsheet);
  },
  'PATCH journals/{id}': (ctx, { params, body }) => changeSettings(ctx, params.id, body),
  'PUT journals/{id}/marks': (ctx, { params, body }) => confirmMarks(ctx, params.id, body),
  'GET my/journals': (ctx, { query }) => listOwnJournals(ctx, query.quarter),
});
