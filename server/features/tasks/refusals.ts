import { PROBLEMS } from '@common/contract/validation';
import { defineRefusals } from '@server/platform/refusal';

export const refuse = defineRefusals({
  task_not_found: {
    status: 404,
    ru: 'Задание не найдено',
    kk: 'Тапсырма табылмады',
    en: 'Task not found',
  },
  class_not_taught: {
    status: 404,
    ru: 'Вы не ведёте этот предмет в выбранном классе',
    kk: 'Сіз таңдалған сыныпта бұл пәннен сабақ бермейсіз',
    en: 'You do not teach this subject to the chosen class',
  },
  student_not_taught: {
    status: 404,
    ru: 'Вы не ведёте этот предмет у выбранного ученика',
    kk: 'Сіз таңдалған оқушыға бұл пәннен сабақ бермейсіз',
    en: 'You do not teach this subject to the chosen student',
  },
  nobody_assigned: {
    status: 400,
    ru: 'Добавьте хотя бы один класс',
    kk: 'Кемінде бір сынып қосыңыз',
    en: 'Add at least one class',
  },
  field_required: { status: 400, ...PROBLEMS.required },
  text_too_long: { status: 400, ...PROBLEMS.tooLong },
  too_many_files: {
    status: 400,
    ru: 'Слишком много файлов. Допустимо не больше {limit}',
    kk: 'Ең көбі {limit} файл тіркеуге болады',
    en: 'At most {limit} files can be attached',
  },
  too_many_questions: {
    status: 400,
    ru: 'Слишком много вопросов. Допустимо не больше {limit}',
    kk: 'Тапсырмада ең көбі {limit} сұрақ бола алады',
    en: 'A task can have at most {limit} questions',
  },
  book_unavailable: {
    status: 400,
    ru: 'Эта книга недоступна вашим ученикам',
    kk: 'Бұл кітап оқушыларыңызға қолжетімсіз',
    en: 'This book is not open to your students',
  },
  page_outside_book: {
    status: 400,
    ru: 'В книге нет такой страницы',
    kk: 'Кітапта мұндай бет жоқ',
    en: 'The book has no such page',
  },
  pages_reversed: {
    status: 400,
    ru: 'Последняя страница не может быть раньше первой',
    kk: 'Соңғы бет бастапқы беттен бұрын бола алмайды',
    en: 'The last page cannot come before the first',
  },
  published_after_deadline: {
    status: 400,
    ru: 'Задание должно появиться раньше срока сдачи',
    kk: 'Тапсырма тапсыру мерзімінен бұрын жариялануы керек',
    en: 'The task must be published before its deadline',
  },
  scores_above_maximum: {
    status: 400,
    ru: 'Уже выставлен балл {score}, он выше нового максимума. Пересчитайте баллы',
    kk: 'Қойылған {score} балл жаңа ең жоғары балдан асады. Балдарды қайта есептеңіз',
    en: 'A score of {score} is above the new maximum. Keep the percents instead',
  },
  task_changed: {
    status: 409,
    ru: 'Задание уже изменили в другом окне. Обновите страницу',
    kk: 'Тапсырма басқа терезеде өзгертілген. Бетті жаңартыңыз',
    en: 'The task was changed elsewhere. Reload the page',
  },
  max_score_choice: {
    status: 409,
    ru: 'Баллы уже выставлены. Оставить их или пересчитать под новый максимум?',
    kk: 'Балдар бұрын қойылған. Оларды қалдыру керек пе, әлде қайта есептеу керек пе?',
    en: 'Work is already scored. Keep the scores, or scale them to the new maximum?',
  },
  answers_affected: {
    status: 409,
    ru: 'Изменение затрагивает уже данные ответы (работ: {count}). Ответы сохранятся, а автоматические баллы будут пересчитаны',
    kk: 'Өзгеріс берілген жауаптарға әсер етеді (жұмыс саны: {count}). Жауаптар сақталады, автоматты балдар қайта есептеледі',
    en: 'This edit affects answers already given (students: {count}). The answers are kept, and auto scores are worked out again',
  },
  question_answered: {
    status: 409,
    ru: 'На этот вопрос уже ответили: нельзя сменить его вид или убрать выбранный вариант. Удалите вопрос и добавьте новый',
    kk: 'Бұл сұраққа жауап берілген: оның түрін өзгертуге немесе таңдалған нұсқаны жоюға болмайды. Сұрақты жойып, жаңасын қосыңыз',
    en: 'This question has answers, so its kind and the chosen options must stay. Remove it and add a new one',
  },
  book_has_work: {
    status: 409,
    ru: 'Ученики уже работали в этой книге, её нельзя заменить. Создайте новое задание',
    kk: 'Оқушылар бұл кітапта жұмыс істеген, оны ауыстыруға болмайды. Жаңа тапсырма құрыңыз',
    en: 'Students have worked in this book, so it cannot be replaced. Set a new task',
  },
  students_have_work: {
    status: 409,
    ru: 'Нельзя убрать тех, у кого уже есть работа или балл: {names}. Их можно освободить от задания',
    kk: 'Жұмысы немесе балы бар оқушыларды алып тастауға болмайды: {names}. Оларды тапсырмадан босатуға болады',
    en: 'Those who have work or a score cannot be removed: {names}. You can excuse them',
  },
  task_has_work: {
    status: 409,
    ru: 'По заданию уже есть работы. Его можно убрать в архив или скопировать',
    kk: 'Тапсырма бойынша жұмыстар бар. Оны мұрағаттауға немесе көшіруге болады',
    en: 'Students have worked on this task. You can archive it or copy it',
  },
  task_shared: {
    status: 409,
    ru: 'Это задание есть и у класса, который вы не ведёте',
    kk: 'Бұл тапсырма сіз сабақ бермейтін сыныпқа да берілген',
    en: 'A class that you do not teach has this task too',
  },
});
