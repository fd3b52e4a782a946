import type { Phrase } from './language';

/** What the client finds before sending a file, and the server finds again. */
export const FILE_PROBLEMS = {
  unsupported: {
    ru: 'Неподдерживаемый тип файла',
    kk: 'Файлдың бұл түріне қолдау көрсетілмейді',
    en: 'Unsupported file type',
  },
  tooLarge: {
    ru: 'Файл слишком большой (не больше {limit} МБ)',
    kk: 'Файл тым үлкен (ең көбі {limit} МБ)',
    en: 'File too large (at most {limit} MB)',
  },
  tooSmall: {
    ru: 'Файл слишком маленький (он пуст)',
    kk: 'Файл тым кішкентай (ол бос)',
    en: 'File too small (it is empty)',
  },
  noIndex: {
    ru: 'Не удалось загрузить файл (index.html не найден)',
    kk: 'Файлды жүктеу мүмкін болмады (index.html табылмады)',
    en: 'Failed to upload file (index.html not found)',
  },
} satisfies Record<string, Phrase>;
