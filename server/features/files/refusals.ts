import { FILE_PROBLEMS } from '@common/rules/file-problems';
import { FileProblem } from '@server/platform/documents/problem';
import { defineRefusals } from '@server/platform/refusal';

export const refuse = defineRefusals({
  unsupported_file_type: { status: 415, ...FILE_PROBLEMS.unsupported },
  file_too_large: { status: 413, ...FILE_PROBLEMS.tooLarge },
  file_too_small: { status: 400, ...FILE_PROBLEMS.tooSmall },
  index_not_found: { status: 400, ...FILE_PROBLEMS.noIndex },
  file_not_found: { status: 404, ru: 'Файл не найден', kk: 'Файл табылмады', en: 'File not found' },
  page_not_found: {
    status: 404,
    ru: 'Такой страницы нет',
    kk: 'Мұндай бет жоқ',
    en: 'There is no such page',
  },
  upload_failed: {
    status: 400,
    ru: 'Не удалось загрузить файл',
    kk: 'Файлды жүктеу мүмкін болмады',
    en: 'Failed to upload file',
  },
  daily_uploads_used: {
    status: 413,
    ru: 'За сутки можно загрузить не больше {limit} МБ. Попробуйте завтра',
    kk: 'Бір тәулікте ең көбі {limit} МБ жүктеуге болады. Ертең қайталап көріңіз',
    en: 'At most {limit} MB can be uploaded in a day. Try again tomorrow',
  },
  file_in_use: {
    status: 409,
    ru: 'Этот файл уже используется',
    kk: 'Бұл файл қолданыста',
    en: 'This file is already in use',
  },
  file_damaged: {
    status: 422,
    ru: 'Файл повреждён, его не удаётся прочитать',
    kk: 'Файл бүлінген, оны оқу мүмкін емес',
    en: 'The file is damaged and cannot be read',
  },
  manifest_encoding: {
    status: 422,
    ru: 'Не удалось прочитать буквы в imsmanifest.xml. Сохраните его в кодировке UTF-8',
    kk: 'imsmanifest.xml файлындағы әріптер оқылмады. Оны UTF-8 кодтауымен сақтаңыз',
    en: 'The letters in imsmanifest.xml cannot be read. Save it as UTF-8',
  },
  file_protected: {
    status: 422,
    ru: 'Файл защищён паролем. Сохраните его без пароля и загрузите снова',
    kk: 'Файл құпиясөзбен қорғалған. Оны құпиясөзсіз сақтап, қайта жүктеңіз',
    en: 'The file is password-protected. Save it without a password and upload it again',
  },
  file_too_complex: {
    status: 422,
    ru: 'Файл слишком сложный: сервер не успел его обработать',
    kk: 'Файл тым күрделі: сервер оны өңдеп үлгермеді',
    en: 'The file is too complex: the server could not process it in time',
  },
  too_many_pages: {
    status: 413,
    ru: 'В файле слишком много страниц. Допустимо не больше {limit}',
    kk: 'Файлда бет тым көп. Ең көбі {limit} бет болуы керек',
    en: 'The file has too many pages. The limit is {limit}',
  },
  too_many_pixels: {
    status: 413,
    ru: 'Изображение слишком большое. Допустимо не больше {limit} Мп',
    kk: 'Сурет тым үлкен. Ең көбі {limit} Мп болуы керек',
    en: 'The picture is too large. The limit is {limit} megapixels',
  },
  picture_has_pages: {
    status: 415,
    ru: 'В этом файле TIFF несколько страниц. Сохраните его как PDF',
    kk: 'Бұл TIFF файлында бірнеше бет бар. Оны PDF пішімінде сақтаңыз',
    en: 'This TIFF has several pages. Save it as a PDF',
  },
  too_many_entries: {
    status: 413,
    ru: 'В архиве слишком много файлов. Допустимо не больше {limit}',
    kk: 'ZIP мұрағатында файл тым көп. Ең көбі {limit} файл болуы керек',
    en: 'The archive holds too many files. The limit is {limit}',
  },
  unpacks_too_large: {
    status: 413,
    ru: 'После распаковки архив занимает больше {limit} МБ',
    kk: 'Ашылған ZIP мұрағатының көлемі {limit} МБ-тан асады',
    en: 'The archive unpacks to more than {limit} MB',
  },
  unsafe_archive_path: {
    status: 422,
    ru: 'В архиве есть файл с недопустимым именем или путём',
    kk: 'ZIP мұрағатында атауы немесе жолы жарамсыз файл бар',
    en: 'The archive holds a file with an invalid name or path',
  },
});

/** Throws a file's problem in words that people can read, and any other error as it is. */
export function refuseProblem(error: unknown): never {
  if (!(error instanceof FileProblem)) throw error;
  throw refuse(error.code, { values: { limit: error.limit } });
}
