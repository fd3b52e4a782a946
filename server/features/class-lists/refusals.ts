import { defineRefusals } from '@server/platform/refusal';

export const refuse = defineRefusals({
  year_is_over: {
    status: 409,
    ru: '{years} учебный год закончился. Сначала начните следующий на странице школы, затем загрузите его списки',
    kk: '{years} оқу жылы аяқталды. Алдымен мектеп бетінде келесі оқу жылын бастаңыз, содан кейін оның тізімдерін жүктеңіз',
    en: 'The {years} school year is over. Begin the next one on the school’s page, and then import its lists',
  },
  list_wrong_type: {
    status: 415,
    ru: 'Неподдерживаемый тип файла. Сохраните список как .xlsx или CSV',
    kk: 'Файлдың бұл түріне қолдау көрсетілмейді. Тізімді .xlsx немесе CSV пішімінде сақтаңыз',
    en: 'Unsupported file type. Save the list as .xlsx or CSV',
  },
  list_old_format: {
    status: 415,
    ru: 'Это файл старого формата .xls или файл с паролем. Сохраните его как .xlsx без пароля',
    kk: 'Бұл ескі .xls файлы немесе құпиясөзі бар файл. Оны .xlsx пішімінде құпиясөзсіз сақтаңыз',
    en: 'This is an old .xls file, or one with a password. Save it as .xlsx with no password',
  },
  list_unreadable: {
    status: 422,
    ru: 'Файл повреждён или это не таблица. Сохраните список заново как .xlsx',
    kk: 'Файл бүлінген немесе бұл кесте емес. Тізімді .xlsx пішімінде қайта сақтаңыз',
    en: 'The file is damaged or is not a table. Save the list again as .xlsx',
  },
  list_quote_open: {
    status: 422,
    ru: 'В строке {line} не закрыта кавычка',
    kk: '{line}-жолда тырнақша жабылмаған',
    en: 'A quotation mark in row {line} is never closed',
  },
  list_no_headers: {
    status: 422,
    ru: 'Не найдена строка заголовков: нужен столбец «ФИО» или «Фамилия» и «Имя». Если она есть, не удалось распознать кодировку или разделитель: сохраните список как .xlsx',
    kk: 'Баған атаулары табылмады: «Аты-жөні» немесе «Тегі» мен «Аты» бағандары керек. Олар бар болса, кодтау не бөлгіш танылмады: тізімді .xlsx пішімінде сақтаңыз',
    en: 'No row of headers was found: the list needs “Full name”, or “Surname” and “First name”. If it has them, its encoding or separator was not recognised: save it as .xlsx',
  },
  list_column_twice: {
    status: 422,
    ru: 'В строке {line} столбец «{text}» повторяет другой. Оставьте один из них',
    kk: '{line}-жолдағы «{text}» бағаны басқа бағанды қайталайды. Біреуін ғана қалдырыңыз',
    en: 'In row {line}, the column “{text}” repeats another. Keep one of them',
  },
  list_no_people: {
    status: 422,
    ru: 'Под заголовками нет ни одной строки',
    kk: 'Баған атауларының астында бірде-бір жол жоқ',
    en: 'There are no rows under the headers',
  },
  list_too_long: {
    status: 413,
    ru: 'В списке слишком много строк (допустимо {limit}). Разделите его на части',
    kk: 'Тізім {limit} жолдан асады. Оны бөліктерге бөліңіз',
    en: 'The list has more than {limit} rows. Split it into parts',
  },
  list_too_heavy: {
    status: 413,
    ru: 'Таблица слишком велика. Скопируйте сам список в новый файл',
    kk: 'Кесте тым үлкен. Тізімнің өзін жаңа файлға көшіріңіз',
    en: 'The table is too large. Copy the list alone into a new file',
  },
  list_has_problems: {
    status: 422,
    ru: 'Ничего не импортировано. Строка {line}: {problem}',
    kk: 'Ештеңе импортталмады. {line}-жол: {problem}',
    en: 'Nothing was imported. Row {line}: {problem}',
  },
});
