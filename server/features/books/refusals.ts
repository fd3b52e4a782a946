import { defineRefusals } from '@server/platform/refusal';

export const refuse = defineRefusals({
  book_not_found: {
    status: 404,
    ru: 'Книга не найдена',
    kk: 'Кітап табылмады',
    en: 'Book not found',
  },
  page_outside_file: {
    status: 400,
    ru: 'Укажите страницу файла от 1 до {pageCount}',
    kk: 'Файлдың 1–{pageCount} аралығындағы бетін көрсетіңіз',
    en: 'Enter a file page from 1 to {pageCount}',
  },
});
