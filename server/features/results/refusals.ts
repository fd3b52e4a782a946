import { SCORE_PROBLEMS } from '@common/rules/scores';
import { defineRefusals } from '@server/platform/refusal';

export const refuse = defineRefusals({
  result_not_found: {
    status: 404,
    ru: 'Работа не найдена',
    kk: 'Жұмыс табылмады',
    en: 'Work not found',
  },
  score_out_of_range: { status: 400, ...SCORE_PROBLEMS.outOfRange },
  result_changed: {
    status: 409,
    ru: 'Работа изменилась: её сдали, забрали или оценили в другом окне',
    kk: 'Жұмыс өзгерді: ол тапсырылған, қайтарып алынған немесе басқа терезеде бағаланған',
    en: 'This work has changed: it was handed in, taken back or marked elsewhere',
  },
  task_not_live: {
    status: 409,
    ru: 'Задание не опубликовано или убрано в архив',
    kk: 'Тапсырма жарияланбаған немесе мұрағатталған',
    en: 'The task is not published, or is archived',
  },
  nothing_to_return: {
    status: 409,
    ru: 'Работа ещё не сдана. Можно продлить срок',
    kk: 'Жұмыс әлі тапсырылмаған. Мерзімін ұзартуға болады',
    en: 'The work is not handed in yet. You can extend its deadline',
  },
});
